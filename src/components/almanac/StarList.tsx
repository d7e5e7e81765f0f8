import { StyleSheet } from 'react-native';

import { Across, Column, Explained, termTitle, Text } from '@/components/ui';
import { meaningOf } from '@/content/meanings';
import { byStar, type StarNames } from '@/core/almanac/signs';
import { starFacts } from '@/core/almanac/stars';
import { useWords } from '@/i18n';

import { chapterName } from './wording';

function Star({ names }: { names: StarNames }) {
  const words = useWords();
  const { t, term, list, english } = words;
  const [star] = names;
  const meaning = meaningOf('stars', star, words.language);
  const others = names.slice(1).filter((name) => !meaning.includes(term('stars', name).name));
  const otherNames = list(others.map((name) => termTitle(words, ['stars', name])));
  const source = t('almanac.source', { chapter: chapterName(words, starFacts(star).chapter) });
  // Chinese almanacs print every name of a star, and their readers look for each.
  const shown = english ? [star] : names;
  return (
    <Explained
      terms={[['stars', star]]}
      style={styles.star}
      lead={
        <Column>
          {others.length > 0 && (
            <Text preset="small" tone="softInk">
              {t('almanac.alsoCalled', { names: otherNames })}
            </Text>
          )}
          <Text preset="small" italic tone="softInk">
            {source}
          </Text>
        </Column>
      }
    >
      <Text preset="small" dotted>
        {shown.map((name) => term('stars', name).name).join('／')}
      </Text>
    </Explained>
  );
}

const KINDS = [
  { good: true, title: 'almanac.goodStars', tone: 'jade' },
  { good: false, title: 'almanac.badStars', tone: 'cinnabar' },
] as const;

/** A day's stars, good then bad. Each explains itself when tapped. */
export function StarList({ stars }: { stars: readonly string[] }) {
  const { t } = useWords();
  return (
    <Column gap={8}>
      {KINDS.map(({ good, title, tone }) => {
        const ofKind = byStar(stars.filter((star) => starFacts(star).good === good));
        if (ofKind.length === 0) return null;
        return (
          <Column key={title}>
            <Text preset="label" tone={tone} heading={3}>
              {t(title)}
            </Text>
            <Across wrap style={styles.names}>
              {ofKind.map((names) => (
                <Star key={names[0]} names={names} />
              ))}
            </Across>
          </Column>
        );
      })}
    </Column>
  );
}

const styles = StyleSheet.create({
  names: { columnGap: 20 },
  star: { maxWidth: '100%' },
});
