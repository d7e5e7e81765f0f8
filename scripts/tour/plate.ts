import { BUSY_CAST, ENTRY, type Stop } from './stop';

export const plateStops: Stop[] = [
  { name: 'cast-by-hand', address: '/cast', taps: (w) => [w.cast.methods.hand] },
  { name: 'cast-moment', address: '/cast', taps: (w) => [w.cast.methods.hand, w.cast.thrownAt] },
  { name: 'topics', address: '/cast', taps: (w) => [w.reading.chooseTopic] },
  { name: 'plate', address: `/plate?id=${ENTRY}` },
  { name: 'plate-many-lines', address: `/plate?${BUSY_CAST}` },
];
