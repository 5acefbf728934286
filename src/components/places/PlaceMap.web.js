import { useEffect, useState } from 'react';
import { RADIUS } from '../../constants/theme.js';
import { coordinatesText, hasPin } from '../../domain/places/place.js';
import { useTheme } from '../../hooks/useTheme.js';
import { words } from '../../i18n/index.js';
import { fetchMapKey } from '../../services/places/search.js';
import { Chips } from '../Chips.js';

function EmbeddedMap({ pins }) {
  const { colors } = useTheme();
  const [key, setKey] = useState(null);
  const [chosenId, choose] = useState(null);

  useEffect(() => {
    fetchMapKey().then(setKey);
  }, []);

  if (!key) return null;
  const pin = pins.find(({ id }) => id === chosenId) ?? pins[0];
  const parameters = new URLSearchParams({ key, q: coordinatesText(pin), zoom: pin.approximate ? 13 : 16 });
  const source = `https://www.google.com/maps/embed/v1/place?${parameters}`;
  const options = pins.map(({ id, name }) => ({ value: id, label: name }));
  // A frame whose address changes would add to the browser's history, so each address gets a frame of its own.
  // Google checks a key against the referrer.
  return (
    <>
      <iframe
        key={source}
        title={words.places.map}
        src={source}
        referrerPolicy="strict-origin"
        style={{ ...FRAME, backgroundColor: colors.surfaceVariant }}
      />
      {pins.length > 1 && <Chips label={words.places.showOnMap} options={options} value={pin.id} onChange={choose} />}
    </>
  );
}

/** Google's embedded map shows one pin at a time, and takes no taps. With no key, or offline, there is no map. */
export function PlaceMap({ places }) {
  const pins = places.filter(hasPin);
  return pins.length > 0 && <EmbeddedMap pins={pins} />;
}

const FRAME = { width: '100%', height: 220, border: 0, borderRadius: RADIUS.md };
