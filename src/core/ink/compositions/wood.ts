import { bole } from '../boughs';
import { curtain, orchid } from '../flowers';
import { firs } from '../ground';
import { spot } from './composition';
import { arm, belt, far, grass, partOf, points, scene, tree, turf, water } from './parts';

const stand = (line: string, count: number, height: number) =>
  partOf(firs)(points(line), count, height);

export const oldTrunk = scene({
  name: 'old trunk',
  closeUp: true,
  plants: ['pine', 'leafyTree'],
  features: [],
  spots: { land: [spot(190, 216, 1.15, -1)], open: [spot(298, 196, 0.6, -1)] },
  ground: [grass(130, 218, 100)],
  growth: [
    partOf(bole)(points('80,220 90,176 76,126 88,80 72,40 80,4'), 38),
    arm('92,86 134,58 176,66 216,46 262,54', 1.3),
  ],
});

export const willowCurtain = scene({
  name: 'willow curtain',
  lifeSize: true,
  temper: 'serene',
  season: 'spring',
  closeUp: true,
  plants: ['willow'],
  features: ['stream'],
  spots: { water: [spot(236, 204, 1.15, -1)] },
  growth: [partOf(curtain)(14, 236, 196)],
  middle: [water(130, 212, 70, 10)],
});

export const forest = scene({
  name: 'fir forest',
  plants: [],
  features: ['mountain'],
  spots: { land: [spot(214, 220, 0.8, -1)], open: [spot(302, 214, 0.6, -1)] },
  ground: [grass(170, 222, 80)],
  growth: [stand('20,226 150,220', 7, 84)],
  middle: [stand('130,156 240,150 346,166', 16, 38)],
  distance: [stand('20,112 110,96 230,104', 26, 17), far(0.16, [130, 96, 44, 110, 0])],
});

export const arch = scene({
  name: 'arch of trees',
  plants: ['leafyTree', 'bareTree', 'plum'],
  features: [],
  spots: { land: [spot(186, 214, 0.9)], open: [spot(180, 166, 0.55)] },
  ground: [grass(182, 214, 44), turf('6,196 50,202 124,228'), turf('240,228 310,204 354,200')],
  growth: [tree(50, 204, 172, 0.05), tree(312, 206, 160, -0.05)],
  middle: [belt(130, 236, 150, 9)],
  distance: [far(0.12, [184, 146, 20, 56, 0])],
});

export const orchids = scene({
  name: 'orchids',
  lifeSize: true,
  temper: 'serene',
  season: 'spring',
  closeUp: true,
  plants: [],
  features: [],
  spots: {},
  ground: [turf('6,168 70,184 140,204 210,230')],
  growth: [partOf(orchid)({ x: 86, y: 188 }, 180)],
});

export const loneTree = scene({
  name: 'lone tree',
  plants: ['pine', 'willow', 'leafyTree'],
  features: [],
  spots: { land: [spot(232, 220, 0.7, -1)], open: [spot(70, 216, 0.65)] },
  ground: [grass(190, 222, 56)],
  growth: [tree(176, 222, 190)],
  middle: [belt(286, 350, 206, 7)],
  distance: [far(0.1, [316, 202, 12, 36, 0])],
});
