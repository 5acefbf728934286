import { formatKm, formatMoney } from '../format.js';

export const trips = {
  title: 'Kilometres',
  one: 'Trip',
  add: 'Add trip',
  newTitle: 'New trip',
  editTitle: 'Edit trip',
  distance: 'Kilometres',
  distanceHint: 'There and back. You can add a whole week as one trip.',
  description: 'Where and why',
  descriptionExample: 'Like Depot to the Smith job',
  driven: 'Driven',
  deduction: 'Deduction',
  whatCounts: 'Trips between home and your usual work do not count. Check whether you can claim a trip.',
  describe: ({ metres, description }) => (description ? `${description}, ${formatKm(metres)}` : formatKm(metres)),
  claimSum: ({ claimedMetres, centsPerKm }) => `${formatKm(claimedMetres)} × ${centsPerKm}c`,
  capped: ({ mostKm }) => `Only ${formatKm(mostKm * 1000)} a year can be claimed this way.`,
  replaces: (cents) =>
    `Kilometres already cover your car’s fuel, repairs and insurance. So ${formatMoney(cents)} of these is left out.`,
  costsAreMore: 'Your car’s costs are more than your kilometres give. Ask a tax agent about a logbook.',
  saved: 'Trip saved',
  delete: 'Delete trip',
  deleted: 'Trip deleted',
  empty: {
    title: 'No trips in this year',
    message: 'Do you drive your own car for work? Add the kilometres. They can lower your tax.',
  },
};

export const tripErrors = {
  kmUnreadable: 'Type the kilometres as a number, like 24 or 12.5.',
  kmTooFar: (limit) => `The most for one trip is ${limit} km.`,
  tripInFuture: 'Choose today or an earlier day.',
};
