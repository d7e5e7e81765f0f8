import { BUSY_CAST, ENTRY, type Stop } from './stop';

const HIDDEN_POST = '/plate?lines=968879&at=2027-01-06T01:30:00Z&tz=Asia/Shanghai&topic=career';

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
  { name: 'plate-hidden', address: HIDDEN_POST },
  { name: 'plate-line', address: HIDDEN_POST, taps: (w) => [w.plate.roles.self] },
  { name: 'plate-share', address: `/plate?id=${ENTRY}`, taps: (w) => [w.reading.share.action] },
  {
    name: 'plate-case',
    address: '/plate?lines=777977&month=辰&day=戊申&topic=illness-parents-recent',
  },
];
