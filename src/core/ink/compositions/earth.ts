import { haystack } from '../figures/stillLife';
import { spot } from './composition';
import { belt, far, grass, prop, scene, spit, track, tree, turf } from './parts';

export const downs = scene({
  name: 'downs',
  plants: ['leafyTree', 'pine'],
  features: ['field'],
  spots: { land: [spot(104, 176, 0.95)], open: [spot(296, 220, 0.65, -1)] },
  ground: [turf('6,196 60,178 130,178 200,204 250,230')],
  growth: [tree(270, 140, 44), tree(296, 141, 32)],
  middle: [
    turf('130,176 210,146 290,138 354,156', 0.55),
    turf('6,130 70,106 150,116 230,142', 0.3),
    belt(40, 110, 108, 9),
  ],
  distance: [far(0.2, [250, 122, 30, 100, 0])],
});

export const avenue = scene({
  name: 'avenue',
  plants: ['leafyTree', 'bareTree', 'willow'],
  features: [],
  spots: { land: [spot(166, 214, 0.9)], open: [spot(296, 206, 0.65, -1)] },
  ground: [track('150,228 186,184 232,150 286,126', 96)],
  growth: [tree(58, 218, 150), tree(136, 176, 92), tree(192, 150, 58), tree(232, 132, 34)],
  middle: [grass(60, 218, 36), belt(286, 350, 126, 8)],
  distance: [far(0.14, [306, 120, 16, 44, 0])],
});

export const harvest = scene({
  name: 'harvest',
  lifeSize: true,
  temper: 'serene',
  season: 'autumn',
  closeUp: true,
  plants: ['grain'],
  features: ['field'],
  spots: {},
  growth: [tree(66, 228, 310), tree(150, 230, 170)],
});

export const knoll = scene({
  name: 'knoll',
  plants: ['leafyTree', 'plum'],
  features: [],
  spots: { land: [spot(204, 150, 0.75)], open: [spot(304, 224, 0.55, -1)] },
  ground: [turf('20,226 80,186 140,152 200,150 250,182 286,208')],
  growth: [tree(156, 150, 112, -0.005)],
  middle: [belt(10, 70, 180, 8)],
  distance: [far(0.12, [312, 180, 16, 42, 0])],
});

export const stacks = scene({
  name: 'haystacks',
  plants: ['bareTree'],
  features: ['field'],
  spots: { land: [spot(222, 214, 0.95, -1)], open: [spot(306, 184, 0.6, -1)] },
  ground: [grass(150, 216, 120), prop(haystack, 78, 208, 2.2)],
  growth: [prop(haystack, 164, 160, 1.15), prop(haystack, 226, 136, 0.7), tree(304, 118, 40)],
  middle: [prop(haystack, 264, 122, 0.42), spit(150, 350, 116, 2)],
  distance: [belt(110, 230, 112, 8)],
});
