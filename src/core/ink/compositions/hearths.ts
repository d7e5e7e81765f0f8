import { BUILDINGS } from '../figures/buildings';
import { bowl, moonGate, palePersimmon, ripePersimmon, vase } from '../figures/stillLife';
import { chrysanthemums } from '../flowers';
import { fence } from '../ground';
import { spot } from './composition';
import { arm, belt, far, grass, partOf, points, prop, scene, track, tree, turf } from './parts';

export const vaseOfBranches = scene({
  name: 'vase',
  lifeSize: true,
  temper: 'serene',
  indoors: true,
  season: 'spring',
  closeUp: true,
  plants: ['plum', 'pine'],
  features: [],
  spots: {},
  ground: [prop(vase, 104, 222, 1.15)],
  growth: [arm('104,134 110,102 136,80 170,76 204,54 246,58', 1.2)],
});

export const persimmons = scene({
  name: 'persimmons',
  lifeSize: true,
  temper: 'serene',
  indoors: true,
  season: 'autumn',
  closeUp: true,
  plants: [],
  features: [],
  spots: {},
  ground: [
    prop(bowl, 106, 200, 1.5),
    prop(ripePersimmon, 78, 160, 1.35),
    prop(palePersimmon, 126, 160, 1.4),
    prop(ripePersimmon, 104, 130, 1.2),
    prop(ripePersimmon, 206, 216, 1.45),
    prop(palePersimmon, 260, 210, 1.2),
  ],
});

export const gardenDoor = scene({
  name: 'moon gate',
  lifeSize: true,
  temper: 'serene',
  closeUp: true,
  plants: ['bamboo', 'plum'],
  features: [],
  shuns: ['cart', 'horse', 'ox', 'tiger', 'fire', 'well', 'phoenix'],
  spots: { land: [spot(186, 218, 1.5)] },
  ground: [prop(moonGate, 166, 220, 0.95)],
  growth: [tree(140, 204, 96, 0.02), grass(60, 222, 36)],
  // The wall is bare paper, but nothing far off may show through it.
  middle: [(sheet) => sheet.skyline.raise(points('26,60 306,60'))],
});

export const hamlet = scene({
  name: 'hamlet',
  settled: true,
  plants: ['leafyTree', 'plum', 'bamboo'],
  features: [],
  spots: { land: [spot(214, 218, 0.66, -1)], open: [spot(298, 206, 0.62, -1)] },
  ground: [prop(BUILDINGS.farmhouse, 84, 214, 1.15), track('210,228 214,190 246,160 232,132', 34)],
  growth: [prop(BUILDINGS.hut, 166, 176, 0.9), tree(30, 214, 70), tree(280, 150, 46)],
  middle: [
    prop(BUILDINGS.farmhouse, 96, 146, 0.75),
    prop(BUILDINGS.hut, 186, 126, 0.6),
    prop(BUILDINGS.hut, 130, 104, 0.5),
    belt(30, 110, 108, 16),
  ],
  distance: [turf('10,96 90,70 180,82 290,124', 0.2), far(0.14, [280, 100, 30, 60, 0])],
});

/** Tao Qian's eastern fence, and the southern hills beyond it. */
export const easternFence = scene({
  name: 'eastern fence',
  lifeSize: true,
  temper: 'serene',
  season: 'autumn',
  closeUp: true,
  plants: [],
  features: [],
  spots: {},
  ground: [partOf(fence)(points('18,226 110,222 214,212'), 13, 72)],
  growth: [
    partOf(chrysanthemums)({ x: 76, y: 228 }, 156),
    partOf(chrysanthemums)({ x: 170, y: 226 }, 112),
  ],
  distance: [far(0.14, [290, 130, 32, 60, 0])],
});
