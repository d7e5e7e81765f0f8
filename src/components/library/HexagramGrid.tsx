import { type LayoutChangeEvent, StyleSheet } from 'react-native';

import { spokenHexagram } from '@/components/hexagram/HexagramFigure';
import { Across, Column, Later, Text, Touch, useTypeScale } from '@/components/ui';
import { useWords } from '@/i18n';
import { useLayout, useTheme } from '@/theme';

import { figureHeight, FigureRow } from './FigureRow';

/** Room for the longest word of a name, at normal text size. */
const CELL_WIDTH = { english: 80, chinese: 56 };
const MOST_COLUMNS = 6;
const FIGURE_WIDTH = 36;
const PADDING = 12;
const LINE_HEIGHT = 20;
const MAX_SCALE = 1.6;
/** As many as a phone's first screen shows. */
const FIRST_ROWS = 6;

interface HexagramGridProps {
  numbers: readonly number[];
  onChoose: (number: number) => void;
  /** Makes the cells radio buttons, with this one checked. Without it they are links. */
  chosen?: number | null;
  /** Told where the row of the chosen one lies. */
  onChosenLayout?: (event: LayoutChangeEvent) => void;
}

/** A row's figures are one drawing, laid over its cells. */
function GridRow({
  numbers,
  onChoose,
  chosen,
  onChosenLayout,
  width,
}: HexagramGridProps & { width: number }) {
  const words = useWords();
  const { colors } = useTheme();
  const figure = FIGURE_WIDTH * useLayout().pageScale;
  const lineHeight = LINE_HEIGHT * useTypeScale('caption', MAX_SCALE);
  const cell = { width, paddingTop: PADDING + figureHeight(figure) + 6 };
  return (
    <Across onLayout={chosen && numbers.includes(chosen) ? onChosenLayout : undefined}>
      {numbers.map((number) => {
        const { nameZh, nameEn } = words.hexagram(number);
        return (
          <Touch
            key={number}
            {...(chosen === undefined
              ? { role: 'link' }
              : { role: 'radio', 'aria-checked': number === chosen })}
            aria-label={spokenHexagram(words, number)}
            onPress={() => onChoose(number)}
            style={[styles.cell, cell, number === chosen && { backgroundColor: colors.wash }]}
          >
            <Text
              preset="caption"
              tone={number === chosen ? 'cinnabar' : 'ink'}
              maxScale={MAX_SCALE}
              align="center"
              style={{ lineHeight }}
            >
              {`${number} `}
              <Text preset="small">{nameZh}</Text>
              {words.english && `\n${nameEn}`}
            </Text>
          </Touch>
        );
      })}
      <FigureRow numbers={numbers} width={figure} pitch={width} style={styles.figures} />
    </Across>
  );
}

export function HexagramGrid({ numbers, ...props }: HexagramGridProps) {
  const { english } = useWords();
  const { column, textScale, pageScale } = useLayout();
  const cellWidth = CELL_WIDTH[english ? 'english' : 'chinese'] * pageScale;
  const fitting = Math.floor(column / (cellWidth * Math.min(textScale, MAX_SCALE)));
  const columns = Math.min(fitting, MOST_COLUMNS);
  const rows = Array.from({ length: Math.ceil(numbers.length / columns) }, (_, row) => (
    <GridRow
      key={row}
      numbers={numbers.slice(row * columns, (row + 1) * columns)}
      width={Math.floor(column / columns)}
      {...props}
    />
  ));
  // A picker may open anywhere in its grid.
  if (props.chosen) return <Column>{rows}</Column>;
  return (
    <Column>
      {rows.slice(0, FIRST_ROWS)}
      <Later>{rows.slice(FIRST_ROWS)}</Later>
    </Column>
  );
}

const styles = StyleSheet.create({
  cell: { justifyContent: 'flex-start', paddingBottom: PADDING, paddingHorizontal: 2 },
  figures: { position: 'absolute', top: PADDING, left: 0, pointerEvents: 'none' },
});
