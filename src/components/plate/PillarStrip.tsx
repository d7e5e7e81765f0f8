import { StyleSheet } from 'react-native';

import { Across, Column, glossary, Text } from '@/components/ui';
import { type Branch, branchElement, type Stem, stemElement, STEMS } from '@/core/sexagenary';
import { useWords } from '@/i18n';
import { ELEMENT_TONES } from '@/theme';

import type { PillarSigns } from './pillarSigns';

export const PILLAR_TERMS = glossary('pillars', 'void');

const MOST_SCALE = 1.4;

const toneOf = (sign: string) =>
  ELEMENT_TONES[
    STEMS.includes(sign as Stem) ? stemElement(sign as Stem) : branchElement(sign as Branch)
  ];

/** Pillars side by side, each sign in its element's colour. */
export function PillarStrip({ pillars, tappable }: { pillars: PillarSigns; tappable?: boolean }) {
  const { t } = useWords();
  return (
    <Across wrap justify="space-around" style={styles.strip}>
      {(Object.entries(pillars) as [keyof PillarSigns, string][]).map(([name, signs]) => (
        <Column key={name} align="center">
          <Text preset="label" maxScale={MOST_SCALE} dotted={tappable && name === 'void'}>
            {t(`plate.pillars.${name}`)}
          </Text>
          <Text preset="subhead" maxScale={MOST_SCALE} tone="softInk">
            {name === 'void'
              ? signs
              : [...signs].map((sign) => (
                  <Text key={sign} tone={toneOf(sign)}>
                    {sign}
                  </Text>
                ))}
          </Text>
        </Column>
      ))}
    </Across>
  );
}

const styles = StyleSheet.create({ strip: { columnGap: 8, paddingVertical: 6 } });
