import { StyleSheet } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';

import { Column, Text } from '@/components/ui';
import { contactOf } from '@/core/plate/contacts';
import type { Plate, Sign } from '@/core/plate/types';
import { type Branch, branchElement, BRANCHES } from '@/core/sexagenary';
import { useWords } from '@/i18n';
import { ELEMENT_TONES, useLayout, useTheme } from '@/theme';

const SIZE = 300;
const CENTRE = SIZE / 2;
const RADII = { inner: 72, signs: 94, outer: 116, marks: 136 };
const LABEL_BOX = 64;

/** As on old charts, 子 (north) is at the bottom and the branches run clockwise. */
function pointOf(branch: Branch, radius: number) {
  const angle = (BRANCHES.indexOf(branch) * Math.PI) / 6;
  return { x: CENTRE - radius * Math.sin(angle), y: CENTRE + radius * Math.cos(angle) };
}

/** The clashes and combinations that the month and the day make with the six lines. */
function tiesOf({ monthBranch, dayBranch, lines }: Plate) {
  const held = [...new Set(lines.map((line) => line.branch))];
  return [...new Set([monthBranch, dayBranch])].flatMap((from) =>
    held.flatMap((to) => {
      const { tie } = contactOf(from, to);
      return tie === 'clashes' || tie === 'combines' ? [{ from, to, tie }] : [];
    }),
  );
}

function chord(from: Branch, to: Branch) {
  const [start, end] = [pointOf(from, RADII.inner), pointOf(to, RADII.inner)];
  return `M${start.x} ${start.y}Q${CENTRE} ${CENTRE} ${end.x} ${end.y}`;
}

export function BranchCircle({ plate, useful }: { plate: Plate; useful: Sign }) {
  const { t, term } = useWords();
  const { colors } = useTheme();
  const { column, pageScale } = useLayout();
  const scale = Math.min(column / SIZE, pageScale * 1.05);
  const { monthBranch, dayBranch, voidBranches } = plate;
  const ties = tiesOf(plate);

  const centredOn = (branch: Branch, radius: number) => {
    const { x, y } = pointOf(branch, radius);
    return [styles.label, { left: x * scale - LABEL_BOX / 2, top: y * scale - LABEL_BOX / 2 }];
  };
  const ring = (branch: Branch, r: number) => {
    const { x, y } = pointOf(branch, RADII.signs);
    return { cx: x, cy: y, r, fill: 'none' };
  };
  const markOn = (branch: Branch) =>
    [branch === monthBranch && t('plate.monthMark'), branch === dayBranch && t('plate.dayMark')]
      .filter(Boolean)
      .join('\n');
  const named = (branch: Branch) => `${branch} ${term('branches', branch).name}`;
  const spoken = t('plate.circleSpoken', {
    month: named(monthBranch),
    day: named(dayBranch),
    useful: named(useful.branch),
    voids: voidBranches.map(named).join(t('common.comma')),
    ties: ties.map(({ from, to, tie }) => t(`plate.tieSpoken.${tie}`, { from, to })).join(' '),
  });

  return (
    <Column align="center" gap={4}>
      <Column accessible role="img" aria-label={spoken}>
        <Svg width={SIZE * scale} height={SIZE * scale} viewBox={`0 0 ${SIZE} ${SIZE}`}>
          {[RADII.inner, RADII.outer, RADII.outer - 3].map((r) => (
            <Circle key={r} cx={CENTRE} cy={CENTRE} r={r} fill="none" stroke={colors.hairline} />
          ))}
          {ties.map(({ from, to, tie }) => (
            <Path
              key={from + to}
              d={chord(from, to)}
              fill="none"
              strokeWidth={1.3}
              stroke={colors[tie === 'clashes' ? 'cinnabar' : 'jade']}
              strokeDasharray={tie === 'clashes' ? '4 3' : undefined}
            />
          ))}
          {voidBranches.map((branch) => (
            <Circle
              key={branch}
              {...ring(branch, 14.5)}
              stroke={colors.softInk}
              strokeDasharray="1 3"
              strokeLinecap="round"
            />
          ))}
          <Circle {...ring(useful.branch, 17)} stroke={colors.cinnabar} strokeWidth={1.4} />
        </Svg>
        {BRANCHES.map((branch) => {
          const held = plate.lines.some((line) => line.branch === branch);
          return (
            <Column key={branch} style={centredOn(branch, RADII.signs)}>
              <Text
                preset={held ? 'subhead' : 'caption'}
                maxScale={1}
                tone={held ? ELEMENT_TONES[branchElement(branch)] : 'softInk'}
              >
                {branch}
              </Text>
            </Column>
          );
        })}
        {[...new Set([monthBranch, dayBranch])].map((branch) => (
          <Column key={branch} style={centredOn(branch, RADII.marks)}>
            <Text preset="caption" italic maxScale={1} align="center">
              {markOn(branch)}
            </Text>
          </Column>
        ))}
      </Column>
      <Text preset="caption" tone="softInk" align="center">
        {t('plate.circleKey')}
      </Text>
    </Column>
  );
}

const styles = StyleSheet.create({
  label: {
    position: 'absolute',
    width: LABEL_BOX,
    height: LABEL_BOX,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
