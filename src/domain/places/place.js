// A place is `{address, lat, lng, approximate}`, as records hold it. In a form, its coordinates are the `pin`.
import { fullWord, readAddress, wordsIn } from './addressWords.js';

export const hasPin = (place) => place.lat != null && place.lng != null;

export const coordinatesText = ({ lat, lng }) => `${lat.toFixed(6)},${lng.toFixed(6)}`;

export const placeName = ({ name, address }) => [name, address].filter(Boolean).join(', ');

/** What a maps app should look for, or null. A typed address beats a pin that is only near the place. */
export function destinationOf(place) {
  if (hasPin(place) && !(place.approximate && place.address)) return coordinatesText(place);
  return place.address || null;
}

const spelledOut = (words) => ` ${words.map(fullWord).join(' ')} `;
const allWords = (text) => spelledOut(wordsIn(text).map(({ word }) => word));

/**
 * Whether a pin that was set for the address `before` still belongs to `after`. An exact pin needs the same
 * building, and a rough one the same suburb. A pin that had no address fits none, since
 * nothing says that the new address is that spot.
 */
export function pinStillFits(pin, before, after) {
  if (before.trim() === after.trim()) return true;
  const suburb = allWords(before.split(',').pop());
  if (pin.approximate) return suburb.trim() !== '' && allWords(after).includes(suburb);
  const [was, is] = [readAddress(before), readAddress(after)];
  return was.street.length > 0 && was.house === is.house && spelledOut(is.street).startsWith(spelledOut(was.street));
}

const KM_A_DEGREE = 111;
const WIDEST_SUBURB_KM = 10;

const kmBetween = (a, b) =>
  KM_A_DEGREE * Math.hypot(a.lat - b.lat, (a.lng - b.lng) * Math.cos((a.lat * Math.PI) / 180));

/** Whether `pin`, set for `address`, is the very spot that a search result `place` is only near. */
export const pinBeatsResult = ({ pin, address }, place) =>
  place.approximate &&
  !pin.approximate &&
  pinStillFits(pin, address, place.label) &&
  kmBetween(pin, place) <= WIDEST_SUBURB_KM;

const NARROWEST_DEGREES = { exact: 0.005, approximate: 0.04 };
const AUSTRALIA = { latitude: -27, longitude: 134, latitudeDelta: 38, longitudeDelta: 44 };

/** The part of the map that shows all these pins, or the whole country when there are none. */
export function regionAround(pins) {
  if (pins.length === 0) return AUSTRALIA;
  const narrowest = NARROWEST_DEGREES[pins.some((pin) => pin.approximate) ? 'approximate' : 'exact'];
  const [[latitude, latitudeDelta], [longitude, longitudeDelta]] = ['lat', 'lng'].map((axis) => {
    const values = pins.map((pin) => pin[axis]);
    const [low, high] = [Math.min(...values), Math.max(...values)];
    return [(low + high) / 2, Math.max(narrowest, (high - low) * 1.5)];
  });
  return { latitude, longitude, latitudeDelta, longitudeDelta };
}
