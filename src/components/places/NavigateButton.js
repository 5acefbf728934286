import { destinationOf } from '../../domain/places/place.js';
import { words } from '../../i18n/index.js';
import { openDirections } from '../../services/places/directions.js';
import { ActionButton } from '../ActionButton.js';

/** Opens directions to `place`, which is `{address, lat, lng, approximate}`, if it says where to go. Other props go to the button. */
export function NavigateButton({ place, ...button }) {
  const destination = destinationOf(place);
  if (!destination) return null;
  return (
    <ActionButton
      look="outlined"
      label={words.places.navigate}
      icon="navigation-variant-outline"
      onPress={() => openDirections(destination)}
      {...button}
    />
  );
}
