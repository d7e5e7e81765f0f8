import { BUSY_CAST, ENTRY, type Stop } from './stop';

export const plateStops: Stop[] = [
  { name: 'cast-by-hand', address: '/cast', taps: (w) => [w.cast.methods.hand] },
  {
    name: 'cast-moment',
    address: '/cast',
    taps: (w) => [w.cast.methods.hand, w.plate.moment.title],
  },
  { name: 'topics', address: '/cast', taps: (w) => [w.plate.topics.choose] },
  {
    name: 'topics-illness',
    address: '/cast',
    taps: (w) => [w.plate.topics.choose, w.plate.topics.illness],
  },
  { name: 'cast-case', address: '/cast', taps: (w) => [w.cast.methods.hand, w.plate.case.title] },
  { name: 'plate', address: `/plate?id=${ENTRY}` },
  { name: 'plate-many-lines', address: `/plate?${BUSY_CAST}` },
];
