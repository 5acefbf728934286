import { destinationOf } from '../../domain/places/place.js';
import { Refusal } from '../../domain/refusal.js';
import { openDirections } from './directions.js';

export async function navigateTo(place) {
  const destination = destinationOf(place);
  if (!destination) throw new Refusal('noDestination');
  await openDirections(destination);
}
