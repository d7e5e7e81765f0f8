import { type Stop } from './stop';

const WEDDING = '/finder?activity=wedding&from=2027-09-01&to=2027-12-31&days=sun,sat';
const stores = {
  planning: {
    people: [
      { id: 'bride', label: 'Bride', animal: '子', concerned: true },
      { id: 'groom', label: '新郎', animal: '戌', concerned: true },
    ],
    shortlists: { wedding: ['2027-10-30', '2027-12-19'] },
  },
};

export const almanacStops: Stop[] = [
  { name: 'today', address: '/' },
  { name: 'festival', address: '/day/2027-08-08' },
  { name: 'day', address: '/day/2027-02-04', taps: (w) => [w.today.allActivities] },
  { name: 'term', address: '/', taps: (w) => [w.today.hours] },
  { name: 'almanac', address: '/almanac/sign_contract/2027-01-06' },
  { name: 'almanac-clash', address: '/almanac/wedding/2027-10-30', stores },
  { name: 'finder', address: WEDDING, stores },
  { name: 'finder-range', address: '/finder', taps: (w) => [w.almanac.finder.range] },
  { name: 'finder-week', address: WEDDING, taps: (w) => [w.almanac.finder.week.title] },
  { name: 'people', address: '/people', stores, taps: (w) => [w.almanac.people.fromBirth] },
  { name: 'shortlist', address: '/shortlist?activity=wedding', stores },
  { name: 'calendar', address: '/calendar?date=2027-02-06' },
  { name: 'calendar-lunar', address: '/calendar?date=2028-07-01&by=lunar' },
  { name: 'lunar-date', address: '/lunar' },
  { name: 'zone', address: '/zone' },
];
