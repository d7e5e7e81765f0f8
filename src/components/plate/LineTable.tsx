import { StyleSheet } from 'react-native';

import { Across, Column, Explained, glossary, Hairline, Text, Touch } from '@/components/ui';
import { resultLinesOf } from '@/core/plate/figure';
import type { Judgement } from '@/core/plate/judgePlate';
import { capitalised } from '@/core/text';
import { useWords } from '@/i18n';
import { CLEAR, TOUCH, useTheme } from '@/theme';

import { ChineseCells, EnglishCells, StackedCells, useTableMeasures } from './LineCells';
import { hexagramHead, lineInWords } from './lineWords';

/** From this length an English name leaves the Chinese one no room beside it. */
const LONG_TITLE = 18;

interface NameProps {
  number: number;
  align: 'left' | 'right';
  dotted: boolean;
}

function HexagramName({ number, align, dotted }: NameProps) {
  const { name, title, palace, kinds, terms } = hexagramHead(useWords(), number);
  const { roomy } = useTableMeasures();
  const notes = align === 'left' ? [palace, ...kinds] : kinds.length > 0 ? kinds : [palace];
  return (
    <Explained
      terms={[...terms, ...glossary('relative', 'self', 'other', 'strength', 'sixSpirits')]}
      style={styles.name}
    >
      <Text preset="small" align={align}>
        {title ? `${title}${roomy && title.length < LONG_TITLE ? ' ' : '\n'}${name}` : name}
      </Text>
      <Text preset="caption" tone="softInk" align={align} dotted={dotted}>
        {notes.join(' · ')}
      </Text>
    </Explained>
  );
}

/** Three lines of English, for a row with a hidden spirit. All six then take it, to stay even. */
const TALL_ROW = 60;

interface LineTableProps {
  judgement: Judgement;
  /** Left out in a picture, where nothing can be tapped. */
  onOpen?: (pos: number) => void;
}

/** The six lines, top line first, drawn so that they form both hexagrams. */
export function LineTable({ judgement: { plate, useful }, onOpen }: LineTableProps) {
  const words = useWords();
  const { colors } = useTheme();
  const { scale, roomy, stacked } = useTableMeasures();
  const Cells = stacked ? StackedCells : words.english ? EnglishCells : ChineseCells;
  const results = resultLinesOf(plate);
  const tall = words.english && plate.lines.some((line) => line.hidden);
  const minHeight = stacked ? TOUCH : (tall ? TALL_ROW : TOUCH + 2) * scale;
  return (
    <Column>
      <Across stacked={stacked} justify="space-between" style={styles.names}>
        <HexagramName number={plate.primaryHex} align="left" dotted={!!onOpen} />
        {plate.resultHex !== null && (
          <HexagramName number={plate.resultHex} align="right" dotted={!!onOpen} />
        )}
      </Across>
      {[...plate.lines].reverse().map((line) => {
        const marked = line.pos === useful.pos;
        const spoken = [
          capitalised(words.lineName(line.pos)),
          words.t(`common.lineValues.${line.value}`),
          ...lineInWords(words, plate, line, useful),
        ];
        return (
          <Touch
            key={line.pos}
            aria-label={spoken.join(words.t('plate.clause'))}
            onPress={() => onOpen?.(line.pos)}
            style={[
              styles.row,
              { minHeight, backgroundColor: marked ? colors.wash : CLEAR },
              marked && {
                [useful.kind === 'changed' ? 'borderRightColor' : 'borderLeftColor']:
                  colors.cinnabar,
              },
              (roomy || stacked) && styles.roomy,
              !results && !stacked && styles.alone,
            ]}
          >
            <Cells plate={plate} line={line} result={results?.[line.pos - 1]} useful={useful} />
          </Touch>
        );
      })}
      <Hairline />
    </Column>
  );
}

const styles = StyleSheet.create({
  names: { paddingVertical: 4, columnGap: 12 },
  name: { flexShrink: 1, justifyContent: 'flex-start' },
  // The wash runs into the margins, and the words stay on the page's own edges.
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    marginHorizontal: -12,
    paddingLeft: 10,
    paddingRight: 2,
    borderLeftWidth: 2,
    borderRightWidth: 2,
    borderLeftColor: CLEAR,
    borderRightColor: CLEAR,
  },
  roomy: { paddingRight: 10 },
  alone: { paddingRight: '18%' },
});
