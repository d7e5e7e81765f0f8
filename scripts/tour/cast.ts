import { castLine } from '../../src/core/casting';
import { type Stop } from './stop';

const HALF_CAST = {
  question: 'Should I go back to the work I left?',
  identity: { id: '00000000-0000-4000-8000-000000000001', artSeed: 24 },
  lineValues: [9, 8, 7, 8],
  lastCast: { method: 'coins', coins: [3, 3, 2], value: 8 },
};

export const castStops: Stop[] = [
  { name: 'cast', address: '/cast', stores: { cast: HALF_CAST } },
  { name: 'cast-form', address: '/cast' },
  {
    name: 'cast-count',
    address: '/cast',
    stores: { cast: { ...HALF_CAST, method: 'yarrow', lastCast: castLine('yarrow', () => 5) } },
  },
  { name: 'guide', address: '/guide' },
  { name: 'cast-yarrow', address: '/cast', taps: (w) => [w.cast.methods.yarrow] },
];
