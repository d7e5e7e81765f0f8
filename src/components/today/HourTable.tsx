import { StyleSheet } from 'react-native';

import { Across, Column, glossary, Section, Text } from '@/components/ui';
import { type Branch, clashOf } from '@/core/sexagenary';
import { useWords } from '@/i18n';
import { useLayout, useTheme } from '@/theme';

import { hoursOf, type HoursProps } from './hours';
import { PillarSigns } from './PillarSigns';

export function HourTable({ clashBranch, ...props }: HoursProps & { clashBranch: Branch }) {
  const { t, term, time } = useWords();
  const { colors } = useTheme();
  const { cramped } = useLayout();
  return (
    <Section title={t('today.hours')} terms={glossary('hourPillar', 'goodHours', 'clash')}>
      <Across wrap>
        {hoursOf(props).map(({ branch, pillar, span, late, now, goodStar }) => {
          const clashesDay = branch === clashBranch && !late;
          const animal = term('branches', clashOf(branch)).name;
          const times = span.map(time).join('–');
          return (
            <Column
              key={pillar}
              accessible
              align="center"
              style={[
                styles.hour,
                { width: late ? '100%' : cramped ? '50%' : '33.33%' },
                now && { backgroundColor: colors.wash },
              ]}
            >
              <Text preset="caption" tone="softInk" align="center" maxScale={1.7}>
                {now ? `${t('today.now')} · ${times}` : times}
              </Text>
              <PillarSigns pillar={pillar} preset="subhead" />
              <Text
                preset="caption"
                italic
                align="center"
                tone={clashesDay ? 'cinnabar' : 'softInk'}
              >
                {clashesDay ? t('today.clashesDay') : t('today.hourClash', { animal })}
                {late && ` · ${t('today.lateHour')}`}
              </Text>
              {!!goodStar && (
                <Text preset="caption" align="center" tone="jade">
                  {t('today.goodHour', { star: term('stars', goodStar).name })}
                </Text>
              )}
            </Column>
          );
        })}
      </Across>
    </Section>
  );
}

const styles = StyleSheet.create({ hour: { paddingVertical: 8 } });
