import { destinationOf } from '../domain/places/place.js';
import { Refusal } from '../domain/refusal.js';
import { openDirections } from '../services/places/directions.js';
import * as sites from '../services/places/sites.js';
import { action, query } from './database.js';
import { loadProfile } from './profile.js';
import { api } from './session.js';

export { findMyPin } from '../services/places/position.js';

export const loadSites = query(sites.readSites);
export const loadSite = query(sites.readSite);

export const saveSite = action(sites.saveSite);
export const deleteSite = action(sites.deleteSite);
export const restoreSite = action(sites.restoreSite);

/** @returns {Promise<{label, lat, lng, approximate, source}[]>} */
export async function searchPlaces(q, signal) {
  const { state } = await loadProfile();
  return (await api().signed({ url: '/geo/search', params: { q, state }, signal })).results;
}

/** The web's Google Maps key. Null if the server has none, or can't be reached. */
export const fetchMapKey = () =>
  api()
    .signed({ url: '/geo/map-key' })
    .then(
      ({ key }) => key,
      () => null,
    );

export async function navigateTo(place) {
  const destination = destinationOf(place);
  if (!destination) throw new Refusal('noDestination');
  await openDirections(destination);
}
