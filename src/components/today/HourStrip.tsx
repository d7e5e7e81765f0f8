import { StyleSheet } from 'react-native';
import Svg, { Path } from 'react-native-svg';

import { goodHourNames, listedOrNone } from '@/components/almanac/opinionWords';
import { Across, Column, Explained, glossary, Text } from '@/components/ui';
import { useWords } from '@/i18n';
import { useLayout, useTheme } from '@/theme';

import { hoursOf, type HoursProps } from './hours';

const DOT_RADIUS = 4.5;
const DOTS_HEIGHT = 20;

/** The day's hours at a glance. All its dots are two paths, since Today must draw few nodes. */
export function HourStrip(props: HoursProps) {
  const words = useWords();
  const { colors } = useTheme();
  const { column } = useLayout();
  const hours = hoursOf(props).filter(({ late, now }) => !late || now);
  const pitch = column / hours.length;
  const arc = `a${DOT_RADIUS} ${DOT_RADIUS} 0 1 0 0`;
  const dots = (good: boolean) =>
    hours
      .map(({ goodStar }, place) =>
        !!goodStar === good
          ? `M${(place + 0.5) * pitch} 3${arc} ${2 * DOT_RADIUS}${arc} ${-2 * DOT_RADIUS}z`
          : '',
      )
      .join('');
  const title = words.t('today.goodHours');
  const listed = listedOrNone(words, goodHourNames(props.day, []));
  const rule = <Column style={[styles.rule, { backgroundColor: colors.hairline }]} />;
  return (
    <Explained
      aria-label={title + words.t('almanac.finder.colon') + listed}
      terms={glossary('goodHours', 'hourPillar')}
      lead={<Text tone="jade">{listed}</Text>}
    >
      <Across align="center" gap={12} style={styles.head}>
        {rule}
        <Text preset="label">{title}</Text>
        {rule}
      </Across>
      <Across>
        {hours.map(({ branch, pillar, goodStar, now }) => (
          <Text
            key={pillar}
            preset="small"
            align="center"
            maxScale={1.2}
            tone={goodStar ? 'jade' : 'softInk'}
            style={[styles.hour, now && { backgroundColor: colors.wash }]}
          >
            {branch}
          </Text>
        ))}
      </Across>
      <Svg width={column} height={DOTS_HEIGHT} style={styles.dots} aria-hidden>
        <Path d={dots(true)} fill={colors.jade} stroke={colors.jade} />
        <Path d={dots(false)} fill="none" stroke={colors.softInk} strokeWidth={0.75} />
      </Svg>
    </Explained>
  );
}

const styles = StyleSheet.create({
  head: { marginVertical: 4 },
  rule: { flex: 1, height: 1 },
  hour: { flex: 1, paddingBottom: DOTS_HEIGHT },
  dots: { position: 'absolute', bottom: 0 },
});
