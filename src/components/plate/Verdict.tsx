import { StyleSheet } from 'react-native';

import {
  Across,
  Annotated,
  Column,
  Explained,
  glossary,
  Hairline,
  Notice,
  Section,
  Text,
} from '@/components/ui';
import type { ToldPlate, WhenRow } from '@/content/plate';
import { type Element, elementAfter } from '@/core/elements';
import type { Judgement } from '@/core/plate/judgePlate';
import { useWords, type Words } from '@/i18n';
import { TENOR_TONES, useLayout } from '@/theme';

import { useTableMeasures } from './LineCells';
import { termsOfArt } from './termsOfArt';

export function Verdict({ told }: { told: ToldPlate }) {
  const words = useWords();
  const { roomy } = useTableMeasures();
  return (
    <Section
      title={words.t(roomy ? 'plate.says' : 'plate.verdict')}
      tenor={told.verdict}
      terms={glossary('plate', 'usefulSpirit')}
    >
      <Annotated text={told.summary} terms={termsOfArt(words)} />
      {told.care && <Notice text={told.care} />}
    </Section>
  );
}

function Time({ row }: { row: WhenRow }) {
  const { t, english } = useWords();
  const { cramped } = useLayout();
  const align = cramped ? 'left' : 'right';
  return (
    <Explained terms={[['branches', row.branch]]} style={styles.time}>
      <Across
        stacked={cramped}
        justify="space-between"
        align={cramped ? undefined : 'baseline'}
        style={styles.apart}
      >
        <Text preset="small" style={styles.shrinks}>
          <Text dotted={english}>{row.name}</Text>
          {t('plate.whenRow', { why: row.why })}
        </Text>
        {row.days && (
          <Text preset="small" align={align} style={!cramped && styles.days}>
            {row.days}
          </Text>
        )}
      </Across>
      {row.month && (
        <Text preset="caption" tone="softInk" align={align}>
          {t('plate.farOff', { month: row.month, branch: row.branch })}
        </Text>
      )}
    </Explained>
  );
}

export function When({ rows }: { rows: WhenRow[] }) {
  const { t } = useWords();
  return (
    <Section title={t('plate.when')} gap={0}>
      {rows.map((row) => (
        <Column key={row.branch}>
          <Time row={row} />
          <Hairline />
        </Column>
      ))}
      <Text preset="caption" tone="softInk" align="center" style={styles.key}>
        {t(rows[0]?.days ? 'plate.whenKey.dated' : 'plate.whenKey.undated')}
      </Text>
    </Section>
  );
}

/** The source and the hostile spirit, and any other line that could have served. */
function companions(words: Words, { plate, useful, target }: Judgement): string {
  const { t, term, list, lineName } = words;
  const where = (element: Element) => {
    const holders = plate.lines.filter((line) => line.element === element && line !== useful);
    return list(holders.map(({ pos }) => t('plate.onLine', { line: lineName(pos) })));
  };
  const spirit = (key: 'source' | 'hostile', steps: number) => {
    const element = elementAfter(useful.element, steps);
    return t(`plate.${key}`, {
      element: term('elements', element).name,
      where: where(element) || t('plate.absent'),
    });
  };
  const candidates = target === useful.relative && where(useful.element);
  return [
    spirit('source', -1),
    spirit('hostile', -2),
    candidates && t('plate.candidates', { where: candidates }),
  ]
    .filter(Boolean)
    .join(t('common.sentenceGap'));
}

export function Why({ told, judgement }: { told: ToldPlate; judgement: Judgement }) {
  const words = useWords();
  const { t } = words;
  const terms = termsOfArt(words);
  return (
    <Section title={t('plate.why')}>
      <Annotated preset="small" text={told.account} terms={terms} />
      <Annotated preset="small" text={companions(words, judgement)} terms={terms} />
      {told.reasons.map(({ text, source, leaning }) => (
        <Column key={text}>
          <Annotated preset="small" text={text} terms={terms} />
          <Text preset="caption" tone="softInk">
            <Text tone={TENOR_TONES[leaning]}>{t(`common.tenors.${leaning}`)}</Text>
            {` · ${t('plate.chapter', { source })}`}
          </Text>
        </Column>
      ))}
      <Text preset="caption" italic tone="softInk" align="center">
        {t('plate.caveat')}
      </Text>
    </Section>
  );
}

const styles = StyleSheet.create({
  time: { paddingVertical: 6 },
  apart: { columnGap: 12 },
  shrinks: { flexShrink: 1 },
  days: { flexShrink: 0, maxWidth: '60%' },
  key: { paddingTop: 8 },
});
