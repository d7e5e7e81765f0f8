import { useState } from 'react';

import { Column, Page, Row, Rows, Section, Text, TextAction } from '@/components/ui';
import { NAMING_QUESTIONS, type NamingAnswer } from '@/core/naming';
import { useWords } from '@/i18n';
import { announce } from '@/services/systemUi';

const EMBLEMS: Record<NamingAnswer, string> = {
  mountain: '山',
  water: '水',
  garden: '田',
  sky: '天',
  spring: '春',
  summer: '夏',
  autumn: '秋',
  winter: '冬',
  calm: '安',
  clarity: '明',
  kindness: '仁',
  resolve: '毅',
};

interface RitualProps {
  onAnswered: (answers: NamingAnswer[]) => void;
  /** Given when there is a name to go back to. */
  onKeep?: () => void;
}

/** The questions, one at a time. */
export function Ritual({ onAnswered, onKeep }: RitualProps) {
  const { t } = useWords();
  const [given, setGiven] = useState<NamingAnswer[]>([]);
  const question = NAMING_QUESTIONS[given.length]!;

  const moveTo = (answers: NamingAnswer[]) => {
    const next = NAMING_QUESTIONS[answers.length];
    if (!next) return onAnswered(answers);
    setGiven(answers);
    announce(t(`naming.questions.${next.topic}`));
  };

  return (
    <Page back="/settings" title={t('naming.title')}>
      <Text tone="softInk" align="center">
        {t('naming.intro')}
      </Text>
      <Section title={t('naming.step', { step: given.length + 1, steps: NAMING_QUESTIONS.length })}>
        <Text preset="heading" heading={3} align="center">
          {t(`naming.questions.${question.topic}`)}
        </Text>
        <Rows>
          {question.answers.map((answer, place) => (
            // Keyed by place, so that the keyboard's focus stays in the list for the next question.
            <Row
              key={place}
              title={t(`naming.answers.${answer}`)}
              leading={
                <Text aria-hidden preset="heading" tone="cinnabar">
                  {EMBLEMS[answer]}
                </Text>
              }
              onPress={() => moveTo([...given, answer])}
            />
          ))}
        </Rows>
      </Section>
      <Column>
        {given.length > 0 && (
          <TextAction label={t('naming.previous')} onPress={() => moveTo(given.slice(0, -1))} />
        )}
        {onKeep && <TextAction tone="softInk" label={t('naming.keep')} onPress={onKeep} />}
      </Column>
    </Page>
  );
}
