import { type Stop } from './stop';

const HALF_CAST = {
  identity: { id: '00000000-0000-4000-8000-000000000001', artSeed: 24 },
  lineValues: [9, 8, 7, 8],
  lastCast: { method: 'coins', coins: [3, 3, 2], value: 8 },
};

export const castStops: Stop[] = [
  { name: 'cast', address: '/cast', stores: { cast: HALF_CAST } },
  { name: 'cast-yarrow', address: '/cast', taps: (w) => [w.cast.methods.yarrow] },
];
