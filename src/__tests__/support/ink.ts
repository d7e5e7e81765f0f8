import { createHash } from 'node:crypto';

import { describeLayer, describePaints, paintsUsedBy } from '@/core/ink';

const STYLE = { id: 'test', ink: 'black', cinnabar: 'red', night: false, stippled: false };
const LOOKS = [STYLE, { ...STYLE, night: true }, { ...STYLE, stippled: true }];
const { max, min } = Math;

/** The box round every point that a path passes through. Throws on anything but M, m, q, t and z. */
export function extentOf(path) {
  const box = { left: Infinity, top: Infinity, right: -Infinity, bottom: -Infinity };
  let [x, y, command, count, dx] = [0, 0, '', 0, 0];
  let [startX, startY] = [0, 0];
  for (let at = 0; at < path.length;) {
    let code = path.charCodeAt(at);
    if (code > 57) {
      command = path[at++];
      count = 0;
      if (!'Mmqtz'.includes(command)) throw new Error(`Unexpected “${path.slice(at - 1, at + 8)}”`);
      if (command === 'z') [x, y] = [startX, startY];
      continue;
    }
    const sign = code === 45 ? -1 : 1;
    if (code === 45 || code === 32) code = path.charCodeAt(++at);
    let digits = 0;
    let divisor = 0;
    // A second decimal point starts the next number.
    for (; code > 46 ? code <= 57 : code === 46 && !divisor; code = path.charCodeAt(++at)) {
      divisor = code === 46 ? 1 : divisor * 10;
      if (code !== 46) digits = digits * 10 + code - 48;
    }
    const value = (sign * digits) / (divisor || 1);
    if (++count % 2 === 1) dx = value;
    else if (command !== 'q' || count % 4 === 0) {
      x = command === 'M' ? dx : x + dx;
      y = command === 'M' ? value : y + value;
      if (command === 'M' || command === 'm') [startX, startY] = [x, y];
      box.left = min(box.left, x);
      box.right = max(box.right, x);
      box.top = min(box.top, y);
      box.bottom = max(box.bottom, y);
    }
  }
  return box;
}

export function isInside(path, width, height) {
  const { left, top, right, bottom } = extentOf(path);
  return (
    (left < right || top < bottom) &&
    left > -0.01 &&
    top > -0.01 &&
    right < width + 0.01 &&
    bottom < height + 0.01
  );
}

const countNodes = (nodes) =>
  nodes.reduce((sum, node) => sum + 1 + countNodes(node.children ?? []), 0);

/** Each canvas is an svg, its root group and its defs. A growing picture has two canvases. */
function mostNodesOf({ layers }, growing) {
  const counts = LOOKS.map((style) => {
    const paths = layers.map((layer) => describeLayer(layer, style));
    const wetCanvas = growing ? 3 + countNodes(paintsUsedBy(paths.at(-1), style)) : 0;
    return 3 + countNodes([...describePaints(style), ...paths.flat()]) + wetCanvas;
  });
  return max(...counts);
}

export const marksOf = (picture) => picture.layers.flatMap((layer) => layer.marks);

export function faultsOf(picture, growing = false) {
  const marks = marksOf(picture);
  return [
    marks.some(({ path }) => !isInside(path, 360, 240)) && 'leaves the frame',
    picture.layers.some((layer) => layer.marks.length === 0) && 'has an empty layer',
    marks.filter(({ finish }) => finish === 'cinnabar').length > 1 && 'has two touches of cinnabar',
    mostNodesOf(picture, growing) > 60 && `has ${mostNodesOf(picture, growing)} nodes`,
  ].filter(Boolean);
}

export function fingerprint(picture) {
  const hash = createHash('sha1');
  marksOf(picture).forEach(({ path }) => hash.update(path, 'latin1'));
  return hash.digest('hex');
}
