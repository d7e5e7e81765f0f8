import { StyleSheet } from 'react-native';

import { Across, Column, Explained, Text } from '@/components/ui';
import { ELEMENTS } from '@/core/elements';
import type { Plate, Season } from '@/core/plate/types';
import { useWords } from '@/i18n';
import { ELEMENT_TONES, useTheme } from '@/theme';

const STRONGEST_FIRST: Season[] = ['旺', '相', '休', '囚', '死'];

export function ElementStrengths({ strengths }: { strengths: Plate['elementStrengths'] }) {
  const { term, english } = useWords();
  const { colors } = useTheme();
  const rankOf = (season: Season) => STRONGEST_FIRST.indexOf(season);
  const ranked = [...ELEMENTS].sort((a, b) => rankOf(strengths[a]) - rankOf(strengths[b]));
  return (
    <Column>
      {ranked.map((element, rank) => {
        const named = term('elements', element);
        const season = term('seasons', strengths[element]);
        const tone = ELEMENT_TONES[element];
        return (
          <Explained
            key={element}
            terms={[
              ['seasons', strengths[element]],
              ['elements', element],
            ]}
          >
            <Across wrap justify="space-between" style={styles.names}>
              <Text preset="small" tone={tone}>
                {english ? `${named.zh} ${named.name}` : named.zh}
              </Text>
              <Text preset="small" italic tone="softInk">
                {english ? `${season.name} ${season.zh}` : season.zh}
              </Text>
            </Across>
            <Column style={{ backgroundColor: colors.hairline }}>
              <Column
                style={[
                  styles.bar,
                  { width: `${100 - rank * 22}%`, backgroundColor: colors[tone] },
                ]}
              />
            </Column>
          </Explained>
        );
      })}
    </Column>
  );
}

const styles = StyleSheet.create({
  names: { columnGap: 8, paddingBottom: 2 },
  bar: { height: 1.5 },
});
