import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { closeCheer } from '../../stores/cheer.js';
import { keepCelebrating } from './celebrations.js';
import { CheerStrip } from './CheerStrip.js';

export function Cheers() {
  useEffect(keepCelebrating, []);

  // It makes way for any screen that the user opens next.
  const navigation = useNavigation();
  useEffect(() => {
    let depth = navigation.getState()?.routes.length;
    return navigation.addListener('state', ({ data: { state } }) => {
      if (state?.routes.length > depth) closeCheer();
      depth = state?.routes.length;
    });
  }, [navigation]);

  // The next person to sign in must not see this one's message.
  useEffect(() => closeCheer, []);

  return <CheerStrip />;
}
