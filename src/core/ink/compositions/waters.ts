import { BUILDINGS } from '../figures/buildings';
import { PEOPLE } from '../figures/people';
import { lilyPads } from '../flowers';
import { fence } from '../ground';
import { breaker, current, reflection, waterfall } from '../water';
import { spot } from './composition';
import {
  belt,
  crag,
  far,
  hill,
  partOf,
  points,
  prop,
  scene,
  spit,
  swell,
  tree,
  water,
} from './parts';

const fall = partOf(waterfall);

export const greatWave = scene({
  name: 'great wave',
  temper: 'stormy',
  closeUp: true,
  plants: [],
  features: ['waves'],
  spots: { water: [spot(284, 200, 0.85, -1)] },
  ground: [
    swell(228, 228, 1),
    partOf(breaker)(
      points('12,206 52,156 84,90 132,50 184,52 208,80 196,102'),
      points('250,222 180,204 140,160 140,112 164,88 186,90 194,102'),
    ),
  ],
  distance: [swell(184, 166, 2, 200, 360)],
});

export const openSea = scene({
  name: 'open sea',
  closeUp: true,
  plants: [],
  features: ['waves'],
  spots: { water: [spot(150, 156, 0.9)] },
  ground: [swell(226, 176, 4)],
  middle: [swell(154, 96, 6)],
});

export const rapids = scene({
  name: 'rapids',
  plants: ['bamboo', 'reeds', 'pine'],
  features: ['stream', 'rock'],
  spots: { open: [spot(280, 196, 0.8, -1)] },
  ground: [hill([70, 232, 52, 58, 0.7], 1, 'axe'), hill([196, 216, 24, 24, 0.8], 1, 'axe')],
  growth: [tree(40, 200, 60, 0.03)],
  middle: [
    partOf(current)(points('14,84 80,98 128,140 200,156 260,186 348,196'), 52),
    hill([206, 132, 36, 40, 0.8], 0.85, 'axe'),
  ],
  distance: [belt(220, 340, 112, 16), far(0.3, [104, 84, 36, 60])],
});

export const cascades = scene({
  name: 'cascades',
  plants: ['leafyTree', 'bamboo'],
  features: ['waterfall', 'stream'],
  spots: { open: [spot(280, 216, 0.7, -1)] },
  ground: [water(90, 184, 64, 16), water(190, 190, 60, 12)],
  growth: [tree(34, 124, 56, 0.03)],
  middle: [
    fall({ x: 92, y: 124 }, 180, 26),
    fall({ x: 162, y: 128 }, 182, 34),
    fall({ x: 228, y: 134 }, 180, 18),
    crag(
      '8,182 18,128 40,116 70,122 100,123 124,112 146,126 176,127 198,118 224,133 256,126 290,150 320,180',
      0.8,
    ),
  ],
  distance: [water(170, 100, 70, 12), belt(90, 300, 92, 13)],
});

export const mirror = scene({
  name: 'reflection',
  plants: ['reeds'],
  features: ['mountain', 'stream'],
  spots: { water: [spot(284, 204, 0.7, -1)] },
  ground: [water(60, 220, 40)],
  growth: [tree(36, 226, 44, 0.02)],
  middle: [belt(60, 260, 126, 9), hill([164, 128, 86, 104, 0.2], 0.5, 'dots')],
  distance: [partOf(reflection)(128), far(0.16, [290, 126, 26, 56, 0])],
});

export const lilies = scene({
  name: 'lily pads',
  lifeSize: true,
  temper: 'serene',
  season: 'summer',
  closeUp: true,
  plants: [],
  features: [],
  shuns: ['boat', 'fisherman'],
  spots: {
    shallows: [spot(252, 176, 1.2, -1), spot(300, 132, 0.7, -1)],
  },
  ground: [
    partOf(lilyPads)(points('62,192 136,208 98,160 52,120 184,134 104,102 226,84 190,72'), 44),
  ],
  middle: [water(250, 210, 60, 8)],
});

export const causeway = scene({
  name: 'causeway',
  plants: ['willow', 'plum'],
  features: ['stream'],
  spots: { water: [spot(262, 208, 0.85, -1)], land: [spot(72, 152, 0.6)] },
  ground: [
    water(170, 162, 70, 16),
    water(70, 168, 50),
    water(290, 166, 46, 6),
    spit(8, 134, 150, 6),
    spit(200, 352, 150, 6),
    prop(BUILDINGS.bridge, 168, 152, 1.25),
  ],
  growth: [tree(36, 152, 70), tree(104, 152, 56), tree(240, 152, 62), tree(308, 152, 50)],
  middle: [belt(130, 220, 114, 7)],
  distance: [far(0.14, [176, 110, 26, 70, 0])],
});

export const jetty = scene({
  name: 'fishing stakes',
  plants: ['reeds'],
  features: ['stream'],
  spots: { water: [spot(266, 168, 0.9, -1)] },
  ground: [partOf(fence)(points('16,150 80,162 140,150 186,128'), 24, 22), water(100, 164, 70, 14)],
  growth: [tree(60, 232, 70, 0.03), tree(170, 234, 56, 0.04), tree(290, 234, 44, 0.04)],
  middle: [prop(PEOPLE.sailingBoat, 130, 86, 0.4), prop(PEOPLE.sailingBoat, 176, 78, 0.28)],
  distance: [spit(200, 350, 70, 2), belt(240, 340, 70, 6)],
});
