import { culm } from '../flowers';
import { fence, firs } from '../ground';
import { spot } from './composition';
import {
  arm,
  belt,
  crag,
  far,
  grass,
  hill,
  partOf,
  points,
  scene,
  spit,
  tree,
  turf,
  water,
} from './parts';

const stalk = partOf(culm);

export const gale = scene({
  name: 'gale',
  temper: 'stormy',
  plants: ['bamboo', 'leafyTree', 'reeds'],
  features: [],
  spots: { land: [spot(206, 190, 0.85, -1)], open: [spot(306, 186, 0.6, -1)] },
  ground: [turf('6,228 80,212 160,192 220,190 290,222')],
  growth: [tree(46, 220, 150, 0.095), tree(116, 201, 110, 0.1)],
  middle: [belt(270, 350, 150, 9)],
  distance: [far(0.12, [300, 148, 18, 50, 0])],
});

export const culms = scene({
  name: 'bamboo stems',
  lifeSize: true,
  temper: 'serene',
  closeUp: true,
  plants: ['bamboo'],
  features: [],
  spots: {},
  growth: [stalk(70, 16, 13), stalk(128, 44, 9), stalk(44, -12, 5), stalk(164, -14, 4)],
});

export const promontory = scene({
  name: 'cliff foot',
  plants: ['pine', 'plum', 'leafyTree'],
  features: ['rock', 'stream'],
  spots: { water: [spot(226, 210, 0.9, -1)] },
  ground: [crag('6,222 8,90 16,20 54,12 84,24 94,50 108,60 108,108 122,146 126,188 148,224')],
  growth: [tree(100, 60, 100, 0.19)],
  middle: [water(176, 218, 50, 12), spit(270, 352, 192, 2)],
  distance: [far(0.14, [300, 190, 14, 50, 0])],
});

export const boulders = scene({
  name: 'boulders',
  plants: ['reeds', 'bamboo'],
  features: ['rock'],
  shuns: ['cart'],
  spots: { land: [spot(150, 142, 1.15)], open: [spot(306, 190, 0.6, -1)] },
  ground: [
    crag('196,230 206,204 232,194 256,206 266,230'),
    crag('60,224 66,180 88,150 112,141 188,141 208,162 220,214', 1, 'hemp'),
  ],
  growth: [tree(42, 224, 62, -0.02)],
  middle: [grass(160, 226, 120)],
  distance: [far(0.1, [290, 160, 22, 56, 0])],
});

export const chasm = scene({
  name: 'chasm',
  plants: ['pine', 'bareTree'],
  features: ['mountain', 'rock'],
  spots: { land: [spot(92, 108, 0.7)], open: [spot(184, 218, 0.6)] },
  ground: [
    crag('6,226 12,130 30,102 56,107 126,107 134,128 118,172 126,232'),
    crag('238,232 246,176 232,132 240,112 290,104 326,84 346,130 354,226', 0.9),
    partOf(fence)(points('126,109 162,122 204,123 240,113'), 18, 11),
  ],
  growth: [tree(296, 106, 62, -0.04)],
  middle: [water(184, 206, 30)],
  distance: [far(0.16, [184, 196, 46, 50, 0.6])],
});

export const mountainside = scene({
  name: 'mountainside',
  plants: ['pine'],
  features: ['mountain'],
  spots: { land: [spot(226, 196, 0.85)], open: [spot(308, 186, 0.55, -1)] },
  ground: [turf('6,84 70,116 140,168 200,194 256,198 340,230')],
  growth: [partOf(firs)(points('22,96 70,118 140,170'), 7, 64), tree(166, 184, 44, 0.03)],
  middle: [hill([286, 164, 52, 56, 0.3], 0.25)],
  distance: [far(0.14, [216, 140, 50, 56])],
});

export const sprig = scene({
  name: 'rising sprig',
  lifeSize: true,
  temper: 'serene',
  season: 'spring',
  closeUp: true,
  plants: ['plum'],
  features: [],
  spots: { perch: [spot(186, 118, 1.3)] },
  growth: [arm('70,236 84,196 122,172 134,134 170,120 202,118 232,78 262,40', 1.7)],
});
