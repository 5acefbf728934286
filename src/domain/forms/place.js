import * as v from 'valibot';
import { hasPin } from '../places/place.js';
import { address, name } from '../records/fields.js';
import { acrossFields, optionalText, typedText } from './typedFields.js';

/** What a form with a LocationField holds. */
export const placeFormFields = {
  address: optionalText(address),
  pin: v.nullable(v.object({ lat: v.number(), lng: v.number(), approximate: v.boolean() })),
};

export const pinOf = (place) =>
  hasPin(place) ? { lat: place.lat, lng: place.lng, approximate: place.approximate } : null;

/** A record's place fields, from a form's. */
export const placeOf = ({ address, pin }) => ({ address, lat: null, lng: null, approximate: false, ...pin });

/** An address and its pin are saved together, or one might join what another device did to the other. */
export const withWholePlace = (changes, { address, pin }) =>
  'address' in changes || 'pin' in changes ? { ...changes, address, pin } : changes;

export const siteForm = v.pipe(
  v.object({ name: typedText(name), ...placeFormFields }),
  acrossFields((site) => ({ address: !site.address && !site.pin && 'placeRequired' })),
);
