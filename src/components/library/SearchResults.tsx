import { keepPreviousData, type UseQueryResult } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';
import { Keyboard, StyleSheet } from 'react-native';

import {
  Across,
  Column,
  EmptyState,
  Pending,
  Rows,
  Text,
  TextAction,
  Touch,
} from '@/components/ui';
import type { Excerpt } from '@/content/search';
import { useWords } from '@/i18n';

const PAGE = 20;

/** The last answer stays up until the next arrives, so the list does not blink at each key. */
export const WHILE_TYPING = { placeholderData: keepPreviousData, gcTime: 0 };

interface SearchResultsProps<Hit> {
  found: UseQueryResult<Hit[]>;
  /** What to show, where some hits are known before `found` answers. */
  hits?: Hit[];
  countKey: 'library.found' | 'library.verses.found';
  /** What to try when nothing is found. */
  advice: string;
  children: (hit: Hit) => ReactNode;
}

export function SearchResults<Hit>(props: SearchResultsProps<Hit>) {
  const { found, hits = found.data, countKey, advice, children } = props;
  const { t } = useWords();
  const [shown, setShown] = useState({ hits, count: PAGE });
  const count = shown.hits === hits ? shown.count : PAGE;

  if (!hits || (hits.length === 0 && !found.data)) return <Pending of={found} />;
  if (hits.length === 0) return <EmptyState mark="尋" title={t('library.nothing')} text={advice} />;
  return (
    <Column>
      <Text preset="label" role="status">
        {t(countKey, { count: hits.length })}
      </Text>
      <Rows>{hits.slice(0, count).map(children)}</Rows>
      {!found.data && <Pending of={found} />}
      {hits.length > count && (
        <TextAction
          label={t('library.more')}
          onPress={() => setShown({ hits, count: count + PAGE })}
        />
      )}
    </Column>
  );
}

interface HitRowProps {
  title: string;
  note?: string;
  excerpt?: Excerpt;
  figure?: ReactNode;
  onPress: () => void;
}

export function HitRow({ title, note, excerpt, figure, onPress }: HitRowProps) {
  const open = () => {
    Keyboard.dismiss();
    onPress();
  };
  return (
    <Touch role="link" onPress={open} style={styles.row}>
      <Across gap={16}>
        {figure && <Column style={styles.figure}>{figure}</Column>}
        <Column fill>
          <Text>{title}</Text>
          {!!note && (
            <Text preset="small" italic tone="softInk">
              {note}
            </Text>
          )}
          {excerpt && (
            <Text preset="small" tone="softInk">
              {excerpt().map(({ text, found }, index) =>
                found ? (
                  <Text key={index} tone="cinnabar" style={styles.found}>
                    {text}
                  </Text>
                ) : (
                  text
                ),
              )}
            </Text>
          )}
        </Column>
      </Across>
    </Touch>
  );
}

const styles = StyleSheet.create({
  row: { paddingVertical: 12 },
  figure: { paddingTop: 8 },
  found: { textDecorationLine: 'underline' },
});
