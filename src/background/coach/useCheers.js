import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { askAboutShift } from '../../services/coach.js';
import { closeCheer, showAnswer, useCheerStore } from '../../stores/cheer.js';
import { messageFor } from '../../stores/toast.js';
import { keepCelebrating } from './celebrations.js';

export function useCheers() {
  useEffect(keepCelebrating, []);

  const shift = useCheerStore((state) => state.shift);
  useEffect(() => {
    if (!shift) return;
    askAboutShift(shift).then(
      (reply) => showAnswer(shift, { reply }),
      (error) => showAnswer(shift, { failure: messageFor(error) }),
    );
  }, [shift]);

  // The strip makes way for any screen that the user opens next.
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
}
