import { useState } from 'react';

import { Choice, Column, Row, Rows, Sheet, Text, TextAction } from '@/components/ui';
import { meaningOf } from '@/content/meanings';
import {
  matterOf,
  OTHER_PEOPLE,
  PEOPLE,
  SIMPLE_TOPIC_IDS,
  subjectOf,
  type Topic,
} from '@/core/plate/topics';
import { useWords } from '@/i18n';

interface TopicChoice {
  value: Topic | null;
  onChoose: (topic: Topic) => void;
  /** Offers "No topic". */
  onClear?: () => void;
}

type Group = 'illness' | 'return';
const LENGTHS = ['recent', 'long'] as const;

const ENTRIES = SIMPLE_TOPIC_IDS.flatMap<Topic | Group>((topic) => {
  if (topic === 'health') return [topic, 'illness'];
  return topic === 'travel' ? [topic, 'return'] : [topic];
});

function groupOf(topic: Topic | null): Group | null {
  if (subjectOf(topic) === 'return') return 'return';
  return subjectOf(topic) === 'health' && topic !== 'health' ? 'illness' : null;
}

function WhoseStep({ group, value, onChoose }: TopicChoice & { group: Group }) {
  const { t, term } = useWords();
  const [length, setLength] = useState<(typeof LENGTHS)[number]>(
    matterOf(value) === 'longIllness' ? 'long' : 'recent',
  );
  const options =
    group === 'illness'
      ? PEOPLE.map((person) => ({ person, topic: `illness-${person}-${length}` as const }))
      : OTHER_PEOPLE.map((person) => ({ person, topic: `return-${person}` as const }));
  return (
    <>
      {group === 'illness' && (
        <Column>
          <Text preset="label" align="center">
            {t('plate.topics.length')}
          </Text>
          <Choice
            label={t('plate.topics.length')}
            options={LENGTHS.map((id) => ({ value: id, label: t(`plate.topics.lengths.${id}`) }))}
            value={length}
            onChange={setLength}
          />
        </Column>
      )}
      <Column role="radiogroup" aria-label={t(`plate.topics.whose.${group}`)}>
        <Rows>
          {options.map(({ person, topic }) => (
            <Row
              key={person}
              title={term('topics', person).name}
              checked={topic === value}
              onPress={() => onChoose(topic)}
            />
          ))}
        </Rows>
      </Column>
    </>
  );
}

/** An illness and a return take a second step, which asks whose. */
export function TopicSheet({
  value,
  onChoose,
  onClear,
  onClose,
}: TopicChoice & { onClose: () => void }) {
  const { t, term, language } = useWords();
  const [group, setGroup] = useState<Group | null>(null);
  return (
    <Sheet
      title={t(group ? `plate.topics.whose.${group}` : 'plate.topics.title')}
      onClose={onClose}
    >
      {(close) => {
        const choose = (topic: Topic | null) => {
          close();
          if (topic) onChoose(topic);
          else onClear?.();
        };
        return group ? (
          <>
            <WhoseStep group={group} value={value} onChoose={choose} />
            <TextAction label={t('plate.topics.all')} onPress={() => setGroup(null)} />
          </>
        ) : (
          <>
            <Text preset="small" tone="softInk">
              {t('plate.topics.hint')}
            </Text>
            <Column role="radiogroup" aria-label={t('plate.topics.title')}>
              <Rows>
                {onClear && value && (
                  <Row
                    title={t('plate.topics.none')}
                    checked={false}
                    onPress={() => choose(null)}
                  />
                )}
                {ENTRIES.map((entry) =>
                  entry === 'illness' || entry === 'return' ? (
                    <Row
                      key={entry}
                      title={t(`plate.topics.${entry}`)}
                      note={
                        value && groupOf(value) === entry
                          ? term('topics', value).name
                          : t(`plate.topics.${entry}Note`)
                      }
                      tone={groupOf(value) === entry ? 'cinnabar' : undefined}
                      onPress={() => setGroup(entry)}
                    />
                  ) : (
                    <Row
                      key={entry}
                      title={term('topics', entry).name}
                      note={meaningOf('topics', entry, language)}
                      checked={entry === value}
                      onPress={() => choose(entry)}
                    />
                  ),
                )}
              </Rows>
            </Column>
          </>
        );
      }}
    </Sheet>
  );
}

export function TopicSwitch(choice: TopicChoice) {
  const { t, term } = useWords();
  const [open, setOpen] = useState(false);
  const label = choice.value
    ? t('plate.topics.line', { topic: term('topics', choice.value).name })
    : t('plate.topics.choose');
  return (
    <>
      <TextAction label={label} onPress={() => setOpen(true)} />
      {open && <TopicSheet {...choice} onClose={() => setOpen(false)} />}
    </>
  );
}
