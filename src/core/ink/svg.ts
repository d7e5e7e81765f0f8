import { times } from './geometry';
import type { Finish } from './inks';
import { leafCurve, moveTo } from './path';
import type { Layer, Mark } from './picture';
import { createRandom } from './random';

export interface SvgNode {
  tag: 'path' | 'linearGradient' | 'radialGradient' | 'stop' | 'pattern';
  /** Named as React names them: `stopColor`, not `stop-color`. */
  attributes: Record<string, string | number>;
  children?: SvgNode[];
}

export interface InkStyle {
  /** Sets this picture's gradients apart from others' in the same document. */
  id: string;
  ink: string;
  cinnabar: string;
  night: boolean;
  stippled: boolean;
}

const GRAIN_TILE = 44;
let grain: string | undefined;

/** The high points of the paper, which are all that a dry brush touches. */
function grainPath(): string {
  const random = createRandom(GRAIN_TILE);
  return (grain ??= times(1250, () => {
    const length = random.between(0.5, 2.2);
    const start = moveTo(random.between(0, GRAIN_TILE), random.between(-1, GRAIN_TILE - 0.5));
    const width = random.between(0.2, 0.65);
    return start + leafCurve(random.around(0.7), length, width, 0, 0.5, false);
  }).join(''));
}

/** One pitch for every dot screen, or they would beat against each other where they overlap. */
const PITCH = 2;

/** The screens from palest to darkest, with the strongest ink that each stands for. */
const SCREENS = [
  { upTo: 0.14, radius: 0.42 },
  { upTo: 0.3, radius: 0.56 },
  { upTo: 0.55, radius: 0.74 },
  { upTo: 1, radius: 0.95 },
];

function tile(id: string, size: number, d: string, fill: string): SvgNode {
  return {
    tag: 'pattern',
    attributes: { id, width: size, height: size, patternUnits: 'userSpaceOnUse' },
    children: [{ tag: 'path', attributes: { d, fill } }],
  };
}

/** The gradients and patterns that the layers refer to. */
export function describePaints({ id, ink, stippled }: InkStyle): SvgNode[] {
  if (stippled) {
    return SCREENS.map(({ radius }, index) => {
      const arc = `a${radius} ${radius} 0 1 1 0`;
      const dot = `M${PITCH / 2} ${PITCH / 2}m0 -${radius}${arc} ${2 * radius}${arc} -${2 * radius}`;
      return tile(`${id}-screen${index}`, PITCH, dot, ink);
    });
  }
  const stops = (middle: number, strength: number) =>
    [
      { offset: 0, stopOpacity: 1 },
      { offset: middle, stopOpacity: strength },
      { offset: 1, stopOpacity: 0 },
    ].map((stop): SvgNode => ({ tag: 'stop', attributes: { ...stop, stopColor: ink } }));
  return [
    {
      tag: 'linearGradient',
      attributes: { id: `${id}-fade`, x1: '0%', y1: '0%', x2: '0%', y2: '100%' },
      children: stops(0.5, 0.6),
    },
    { tag: 'radialGradient', attributes: { id: `${id}-bloom` }, children: stops(0.6, 0.36) },
    tile(`${id}-grain`, GRAIN_TILE, grainPath(), ink),
  ];
}

/** How much of its full strength each finish lays down on average. */
const COVERAGE: Record<Finish, number> = {
  flat: 1,
  fade: 0.5,
  bloom: 0.35,
  grain: 0.4,
  cinnabar: 1,
};

function paintOf(
  { finish, bleed }: Mark,
  strength: number,
  style: InkStyle,
): SvgNode['attributes'] {
  if (finish === 'cinnabar') return { fill: style.cinnabar, fillOpacity: strength };
  if (style.stippled) {
    const density = strength * COVERAGE[finish];
    const screen = SCREENS.findIndex(({ upTo }) => density <= upTo);
    return {
      fill: `url(#${style.id}-screen${screen})`,
      fillOpacity: Math.min(1, 0.14 + 2 * density),
    };
  }
  const fill = finish === 'flat' ? style.ink : `url(#${style.id}-${finish})`;
  if (!bleed) return { fill, fillOpacity: strength };
  const fringe = { stroke: fill, strokeWidth: bleed, strokeLinejoin: 'round' };
  return { fill, fillOpacity: strength, ...fringe, strokeOpacity: strength * 0.36 };
}

export function describeLayer(layer: Layer, style: InkStyle): SvgNode[] {
  return layer.marks.flatMap((mark): SvgNode[] => {
    const strength = style.night ? mark.night : mark.day;
    if (strength === 0) return [];
    return [{ tag: 'path', attributes: { d: mark.path, ...paintOf(mark, strength, style) } }];
  });
}

/** Only the paints that some paths use. */
export function paintsUsedBy(paths: readonly SvgNode[], style: InkStyle): SvgNode[] {
  return describePaints(style).filter((paint) =>
    paths.some((path) => path.attributes.fill === `url(#${paint.attributes.id})`),
  );
}
