import { words } from '../../i18n/index.js';
import { navigateTo } from '../../services/places/navigateTo.js';
import { ActionButton } from '../ActionButton.js';

/** Opens directions to `place`, which is `{address, lat, lng, approximate}`. Other props go to the button. */
export function NavigateButton({ place, ...button }) {
  return (
    <ActionButton
      look="outlined"
      label={words.places.navigate}
      icon="navigation-variant-outline"
      onPress={() => navigateTo(place)}
      {...button}
    />
  );
}
