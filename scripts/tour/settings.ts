import { type Stop } from './stop';

export const settingsStops: Stop[] = [
  { name: 'settings', address: '/settings' },
  { name: 'naming', address: '/naming' },
  {
    name: 'name',
    address: '/naming',
    taps: ({ naming: { answers } }) => [answers.water, answers.autumn, answers.calm],
  },
  { name: 'patron', address: '/patron' },
  {
    name: 'patron-skin',
    address: '/verse?from=24&to=2',
    stores: { profile: { patron: true, skin: 'matrix' } },
  },
  { name: 'fault', address: '/day/2027-02-30' },
];
