import type { Spot } from '../figures/figure';
import type { Season } from '../mood';
import type { Plant } from '../plants';
import type { Random } from '../random';
import type { Sheet } from '../sheet';
import type { Feature, Place, Thing } from '../subjects';

/** One drawing of a composition, in the order that it is painted: near things first. */
export interface Scenery {
  /**
   * The first place is the chief one, where the eye goes, and its best spot comes first. A thing
   * with no place here brings its own ground to the `open` spot, or else to the water's.
   */
  spots: Partial<Record<Place | 'open', readonly Spot[]>>;
  ground(sheet: Sheet): void;
  growth(sheet: Sheet, plant: Plant): void;
  /** `rise` scales the height of what is painted: 1 for a solid line, less for a broken one. */
  middle(sheet: Sheet, rise: number): void;
  distance(sheet: Sheet, rise: number): void;
}

/** Every composition is written with its weight on the left; half of all sheets are mirrored. */
export interface Composition {
  name: string;
  plants: readonly Plant[];
  features: readonly Feature[];
  /** A view from close by. It keeps to its own plants, and may leave a layer empty. */
  closeUp?: boolean;
  /** So close that it holds only what has a place of its own: a guest would be a toy beside it. */
  lifeSize?: boolean;
  /** Has houses of its own, which a creature must not outgrow. */
  settled?: boolean;
  /** Has no sky. */
  indoors?: boolean;
  /** A serene view is not for an ill omen, nor a stormy one for a good. */
  temper?: 'serene' | 'stormy';
  season?: Season;
  /** Things that would look lost here, and so come only when named, and keep to the open spot. */
  shuns?: readonly Thing[];
  plan(random: Random): Scenery;
}

export const spot = (x: number, y: number, scale: number, facing = 1): Spot => ({
  x,
  y,
  scale,
  facing,
});

/** A peak given by its height, so that `rise` can scale it. */
export const peak = (x: number, base: number, height: number, spread: number, sheer = 0.2) => ({
  x,
  base,
  top: base - height,
  spread,
  sheer,
});

/** The thin tree beside a scene's own: bare, unless the season or a good omen puts it in leaf. */
export const sapling = ({ mood: { tenor, season } }: Sheet): Plant =>
  tenor === 'favourable' || season === 'spring' || season === 'summer' ? 'leafyTree' : 'bareTree';

export const TREES: readonly Plant[] = [
  'pine',
  'willow',
  'leafyTree',
  'bareTree',
  'plum',
  'bamboo',
];
