import { StyleSheet } from 'react-native';

import { Across, Column, Text } from '@/components/ui';
import { isSameLine, signBeside } from '@/core/plate/signs';
import type { Placement, Plate, PlateLine, Sign } from '@/core/plate/types';
import { useWords, type Words } from '@/i18n';
import { ELEMENT_TONES, useLayout } from '@/theme';

import { glossaryName, signName, stateName, statesOf } from './lineWords';
import { MARK_WIDTH, PrimaryBar, ResultBar } from './PlateBar';

export interface CellsProps {
  plate: Plate;
  line: PlateLine;
  /** This line in the result, if there is one. */
  result: Placement | undefined;
  useful: Sign;
}

/** The table needs a small phone's column at normal text size. With less, its rows are stacked. */
const LEAST_ROOM = 272;
const ROOMY = 330;

export function useTableMeasures() {
  const { column, textScale, pageScale } = useLayout();
  const scale = Math.max(1, textScale) * pageScale;
  const room = column / scale;
  const roomy = room >= ROOMY;
  const bar = Math.min(24 + (room - LEAST_ROOM) / 4, 80) * scale;
  return { scale, roomy, bar, stacked: room < LEAST_ROOM };
}

const signsIn = ({ term, english }: Words, { branch, element }: Placement) =>
  `${branch}${english ? ' ' : ''}${term('elements', element).name}`;

function Hidden({ plate, line, useful, reach }: CellsProps & { reach?: number }) {
  const words = useWords();
  const hidden = signBeside(plate, line, 'hidden');
  const { roomy, stacked } = useTableMeasures();
  if (!hidden) return null;
  const name = signName(words, hidden);
  // On a small phone the Chinese leaves out the element, which the branch implies.
  const shown = words.english || roomy || stacked ? name : name.slice(0, -1);
  return (
    <Text
      preset="caption"
      tone={isSameLine(hidden, useful) ? 'cinnabar' : 'softInk'}
      style={!!reach && { marginRight: -reach }}
    >
      {`${shown}${words.english ? ' · ' : ' '}${stateName(words, hidden)}`}
    </Text>
  );
}

export function EnglishCells(props: CellsProps) {
  const { line, result } = props;
  const words = useWords();
  const { t, term } = words;
  const { scale, roomy, bar } = useTableMeasures();
  const tight = { lineHeight: 20 * scale };
  const roleWidth = (roomy ? 42 : 34) * scale;
  const state = roomy
    ? stateName(words, line)
    : t(`plate.states.${statesOf(line)[0] ?? line.vigour}`);
  return (
    <>
      <Column fill>
        <Text preset="small" style={tight}>
          {`${term('relatives', line.relative).name} `}
          <Text preset="caption" tone="softInk">
            {term('spirits', line.spirit).zh}
          </Text>
        </Text>
        <Text preset="caption" tone="softInk" style={styles.overhang}>
          <Text tone={ELEMENT_TONES[line.element]}>{signsIn(words, line)}</Text>
          {` · ${state}`}
        </Text>
        <Hidden {...props} reach={bar + MARK_WIDTH + roleWidth} />
      </Column>
      <PrimaryBar value={line.value} pos={line.pos} width={bar} />
      <Text preset={roomy ? 'small' : 'caption'} italic align="center" style={{ width: roleWidth }}>
        {line.role === 'none' ? '' : t(`plate.roles.${line.role}`)}
      </Text>
      {result && (
        <>
          <ResultBar value={line.value} pos={line.pos} width={bar * 0.9} />
          <Column style={[styles.result, { width: 62 * scale }]}>
            <Text preset="small" tone={line.moving ? 'ink' : 'softInk'} style={tight}>
              {term('relatives', result.relative).name}
            </Text>
            <Text preset="caption" tone={line.moving ? ELEMENT_TONES[result.element] : 'softInk'}>
              {signsIn(words, result)}
            </Text>
          </Column>
        </>
      )}
    </>
  );
}

/** 回頭生 空: how a changed line stands, where there is anything to say. */
function changeNote(words: Words, { plate, line }: CellsProps) {
  const changed = signBeside(plate, line, 'changed');
  const gap = changed && (changed.strength === 'void' || changed.monthBreak);
  const effect = line.changeEffect && glossaryName(words, line.changeEffect);
  return [effect, gap && stateName(words, changed)].filter(Boolean).join('');
}

export function ChineseCells(props: CellsProps) {
  const { line, result } = props;
  const words = useWords();
  const { t, term } = words;
  const { scale, roomy, bar } = useTableMeasures();
  const tight = { lineHeight: 20 * scale };
  const note = changeNote(words, props);
  const plain = line.strength !== 'void' && !line.monthBreak;
  return (
    <>
      <Text preset="caption" tone="softInk" style={{ width: (roomy ? 32 : 28) * scale }}>
        {term('spirits', line.spirit).name}
      </Text>
      <Column fill>
        <Text preset="small" style={tight}>
          {term('relatives', line.relative).name}
          <Text tone={ELEMENT_TONES[line.element]}>{line.stem + signsIn(words, line)}</Text>
        </Text>
        <Hidden {...props} reach={bar} />
      </Column>
      <PrimaryBar value={line.value} pos={line.pos} width={bar} />
      <Text preset="small" style={{ width: (roomy ? 20 : 16) * scale }}>
        {line.role === 'none' ? '' : t(`plate.roles.${line.role}`)}
      </Text>
      <Text preset="caption" tone="softInk" style={{ width: (roomy ? 30 : 27) * scale }}>
        {plain && line.dayClash ? glossaryName(words, line.dayClash) : stateName(words, line)}
      </Text>
      {result && (
        <>
          <ResultBar value={line.value} pos={line.pos} width={bar * 0.9} />
          <Column style={[styles.result, { width: 63 * scale }]}>
            <Text preset="small" tone={line.moving ? 'ink' : 'softInk'} style={tight}>
              {term('relatives', result.relative).name}
              <Text tone={line.moving ? ELEMENT_TONES[result.element] : 'softInk'}>
                {signsIn(words, result)}
              </Text>
            </Text>
            {!!note && (
              <Text preset="caption" tone="softInk">
                {note}
              </Text>
            )}
          </Column>
        </>
      )}
    </>
  );
}

const STACKED_BAR = 56;

/** For large text: the two hexagrams keep their columns, and the words run under each line. */
export function StackedCells(props: CellsProps) {
  const { plate, line, result, useful } = props;
  const words = useWords();
  const { t, term } = words;
  const changed = signBeside(plate, line, 'changed');
  return (
    <Column fill style={styles.stacked}>
      <Across align="center" gap={8}>
        <PrimaryBar value={line.value} pos={line.pos} width={STACKED_BAR} />
        <Column fill>
          <Text preset="small">
            {term('relatives', line.relative).name}
            {line.role !== 'none' && <Text italic>{` ${t(`plate.roles.${line.role}`)}`}</Text>}
          </Text>
        </Column>
        {result && <ResultBar value={line.value} pos={line.pos} width={STACKED_BAR} />}
      </Across>
      <Text preset="caption" tone="softInk">
        <Text tone={ELEMENT_TONES[line.element]}>{line.stem + signsIn(words, line)}</Text>
        {` · ${stateName(words, line)} · ${term('spirits', line.spirit).name}`}
      </Text>
      {changed && (
        <Text preset="caption" tone={isSameLine(changed, useful) ? 'cinnabar' : 'ink'}>
          {signName(words, changed)}
        </Text>
      )}
      <Hidden {...props} />
    </Column>
  );
}

const styles = StyleSheet.create({
  // A long state may run a little under the line's bar, but must not wrap and unsettle the rows.
  overhang: { marginRight: -MARK_WIDTH },
  result: { marginLeft: 6 },
  stacked: { paddingVertical: 8 },
});
