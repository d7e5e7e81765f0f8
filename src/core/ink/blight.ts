import { along, mix, times } from './geometry';
import { BLACK } from './inks';
import type { Sheet } from './sheet';
import { bareTwigs, grow, limb, type Planting, UP } from './trees';

/** A trunk snapped off in splinters. Its top hangs from the break, and a few dead arms are left. */
export function brokenTree(sheet: Sheet, { foot, height, lean }: Planting): void {
  const { random } = sheet;
  const scale = height / 100;
  const girth = 1.5 + 7 * scale;
  const trunk = grow(sheet, foot, UP + lean, height * random.between(0.55, 0.75), 0.045);
  limb(sheet, trunk, girth, girth * 0.62, 1.6);
  const { x, y } = along(trunk, 1);
  times(5, (_, share) => {
    const across = (share - 0.5) * girth * 0.6;
    const length = random.between(8, 20) * scale;
    sheet.leaf(BLACK, { x: x + across, y: y + 4 * scale }, across, -length, 1.5 * scale, 0, 0.1);
  });
  if (random.chance(0.6)) {
    const top = grow(sheet, { x, y }, random.between(0.08, 0.14), height * 0.42, 0.04);
    limb(sheet, top, girth * 0.5, 0.6);
    bareTwigs(sheet, top, scale * 0.8);
  }
  times(3, (index, share) => {
    const turns = UP + (index === 1 ? 0.15 : -0.11) + random.around(0.03);
    const length = height * random.between(0.2, 0.42);
    const arm = grow(sheet, along(trunk, mix(0.45, 0.85, share)), turns, length, 0.1);
    limb(sheet, arm, 2.6 * scale, 0.4);
    if (index > 0) bareTwigs(sheet, arm, scale * 0.8);
  });
}
