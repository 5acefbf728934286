import { useRef, useState } from 'react';
import { useController, useFormContext } from 'react-hook-form';
import { Keyboard } from 'react-native';
import { pinOf } from '../../domain/forms/place.js';
import { pinBeatsResult, pinStillFits } from '../../domain/places/place.js';
import { words } from '../../i18n/index.js';
import { findMyPin } from '../../services/places/position.js';
import { messageFor } from '../../stores/toast.js';
import { ActionButton } from '../ActionButton.js';
import { TextField } from '../form/TextField.js';
import { Row, Stack } from '../layout.js';
import { Notice, Tag } from '../Notice.js';
import { PlaceMap } from './PlaceMap.js';
import { PlaceSuggestions } from './PlaceSuggestions.js';

function MyLocation({ onPin, onLatePin }) {
  const text = words.places;
  const { getValues } = useFormContext();
  const [{ isLocating, problem }, setState] = useState({});
  async function locate() {
    setState({ isLocating: true });
    try {
      const address = getValues('address');
      const pin = await findMyPin();
      // An address that was typed or picked during the wait is the later wish.
      (getValues('address') === address ? onPin : onLatePin)(pin);
      setState({});
    } catch (error) {
      setState({ problem: messageFor(error) });
    }
  }
  const label = isLocating ? text.locating : text.useMyLocation;
  return (
    <>
      <Row>
        <ActionButton look="tonal" label={label} icon="crosshairs-gps" onPress={locate} />
      </Row>
      {problem && <Notice tone="warning" text={problem} />}
    </>
  );
}

/** For a form with `address` (text) and `pin` (null, or `{lat, lng, approximate}`). */
export function LocationField({ label }) {
  const text = words.places;
  const { getValues, setValue } = useFormContext();
  const { value: pin, onChange: setPin } = useController({ name: 'pin' }).field;
  const [searchText, setSearchText] = useState('');
  // The pin and address from before this typing began, so that mending a slip brings the pin back.
  const beforeTyping = useRef(null);
  // An exact pin that a new address pushed out. Only the user knows whether it is still the right spot.
  const [sparePin, setSparePin] = useState(null);
  const offer = (spare) => spare.approximate || setSparePin(spare);

  const setAddress = (address) => setValue('address', address, { shouldDirty: true });

  function type(address) {
    if (pin) beforeTyping.current ??= { pin, address: getValues('address') };
    const before = beforeTyping.current;
    setAddress(address);
    setSearchText(address);
    if (!before) return;
    setPin(pinStillFits(before.pin, before.address, address) ? before.pin : null);
    offer(before.pin);
  }

  function beginTyping() {
    if (pin) beforeTyping.current = null;
  }

  function choosePin(chosen) {
    beforeTyping.current = null;
    setSearchText('');
    setSparePin(null);
    setPin(chosen);
  }

  function pick(place) {
    const before = beforeTyping.current ?? (pin && { pin, address: getValues('address') });
    setAddress(place.label);
    choosePin(before && pinBeatsResult(before, place) ? before.pin : pinOf(place));
    if (before) offer(before.pin);
    Keyboard.dismiss();
  }

  return (
    <Stack>
      <TextField
        name="address"
        label={label}
        icon="map-marker-outline"
        hint={pin ? !pin.approximate && text.goesToPin : !searchText && text.hint}
        autoCapitalize="words"
        autoComplete="off"
        autoCorrect={false}
        onFocus={beginTyping}
        onChangeText={type}
      />
      <PlaceSuggestions text={searchText} onPick={pick} />
      {pin && (
        <Row wrap spread>
          <Tag tone="good" icon="map-marker-check-outline" text={pin.approximate ? text.pinnedRoughly : text.pinned} />
          <ActionButton label={text.removePin} icon="map-marker-off-outline" onPress={() => choosePin(null)} />
        </Row>
      )}
      {sparePin && (!pin || pin.approximate) && (
        <Notice icon="map-marker-off-outline" text={text.pinTakenOff}>
          <ActionButton
            look="outlined"
            label={text.keepPin}
            icon="map-marker-check-outline"
            onPress={() => choosePin(sparePin)}
          />
        </Notice>
      )}
      <MyLocation onPin={choosePin} onLatePin={offer} />
      <PlaceMap places={pin ? [pin] : []} onPin={choosePin} />
    </Stack>
  );
}
