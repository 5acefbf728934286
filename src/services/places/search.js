import { read } from '../../data/live.js';
import { readProfile } from '../../data/profile.js';
import { api } from '../server.js';

/** @returns {Promise<{label, lat, lng, approximate, source}[]>} */
export async function searchPlaces(q, signal) {
  const { state } = await read(readProfile);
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
