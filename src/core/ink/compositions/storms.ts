import type { Trigram } from '../../hexagrams';
import { BUILDINGS } from '../figures/buildings';
import type { Point } from '../geometry';
import { firs } from '../ground';
import { billows } from '../sky';
import { type Composition, spot } from './composition';
import {
  belt,
  far,
  hill,
  type Part,
  partOf,
  points,
  prop,
  scene,
  spit,
  swell,
  tree,
  turf,
  water,
} from './parts';

const clouds = partOf((sheet, centre: Point, reach: number, strength: number) =>
  billows(sheet, centre, reach, sheet.mood.tenor === 'favourable' ? strength / 3 : strength),
);

/** What a dragon flies over. */
const BENEATH: Record<Trigram, readonly Part[]> = {
  乾: [clouds({ x: 110, y: 204 }, 72, 0.16)],
  坤: [turf('6,222 70,206 150,214 230,230', 0.8), belt(130, 250, 206, 10)],
  震: [hill([64, 236, 64, 54, 0.6], 0.95, 'axe')],
  巽: [partOf(firs)(points('20,232 220,232'), 12, 44)],
  坎: [swell(226, 196, 3)],
  離: [
    prop(BUILDINGS.pagoda, 50, 228, 0.7),
    prop(BUILDINGS.farmhouse, 120, 228, 0.6),
    belt(140, 230, 226, 14),
  ],
  艮: [hill([170, 236, 46, 60, 0.4], 0.5), far(0.3, [70, 232, 52, 60], [280, 226, 36, 62])],
  兌: [tree(46, 230, 60, 0.04, 'reeds'), water(150, 216, 70, 14), spit(120, 250, 200, 2)],
};

const flight = (name: string, x: number, y: number, scale: number, ...sky: Part[]) => ({
  name,
  head: spot(x, y, scale),
  sky,
});

/** A head held high trails its body downwards, and one held low trails it up into the cloud. */
const FLIGHTS = [
  flight('rising', 270, 56, 1.1, clouds({ x: 120, y: 112 }, 78, 0.26)),
  flight('diving', 262, 140, 1.2, clouds({ x: 200, y: 52 }, 96, 0.3)),
  flight(
    'soaring',
    304,
    40,
    0.7,
    clouds({ x: 220, y: 96 }, 70, 0.2),
    clouds({ x: 96, y: 140 }, 62, 0.1),
  ),
  flight(
    'descending',
    190,
    124,
    0.75,
    clouds({ x: 96, y: 44 }, 70, 0.4),
    clouds({ x: 250, y: 40 }, 70, 0.3),
  ),
  flight('in clear air', 256, 70, 1),
  flight('far off', 150, 44, 0.55, clouds({ x: 250, y: 110 }, 76, 0.12)),
  flight(
    'between clouds',
    280,
    64,
    0.9,
    clouds({ x: 96, y: 40 }, 66, 0.4),
    clouds({ x: 270, y: 150 }, 62, 0.3),
  ),
  flight('swooping', 300, 150, 0.85, clouds({ x: 110, y: 70 }, 78, 0.16)),
];

/** A dragon needs the whole sky, so it has 64 scenes of its own, dealt like the others. */
export function stormOver(lower: Trigram, turn: number): Composition {
  const { name, head, sky } = FLIGHTS[turn]!;
  return scene({
    name: `dragon ${name} over ${lower}`,
    closeUp: true,
    plants: [],
    features: [],
    spots: { heavens: [head], open: [spot(294, 218, 0.65, -1)] },
    middle: BENEATH[lower],
    distance: sky,
  });
}
