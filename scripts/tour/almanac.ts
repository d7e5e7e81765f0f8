import { type Stop } from './stop';

export const almanacStops: Stop[] = [
  { name: 'today', address: '/' },
  { name: 'day', address: '/day/2027-02-04', taps: (w) => [w.today.allActivities] },
  { name: 'term', address: '/', taps: (w) => [w.today.hours] },
  { name: 'almanac', address: '/almanac/sign_contract/2027-01-06' },
  { name: 'finder', address: '/finder' },
  { name: 'calendar', address: '/calendar' },
  { name: 'zone', address: '/zone' },
];
