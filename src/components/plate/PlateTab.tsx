import { useState } from 'react';
import { StyleSheet } from 'react-native';

import { TopicSwitch } from '@/components/reading/TopicSheet';
import {
  Across,
  Column,
  Explained,
  glossary,
  Hairline,
  Later,
  Row,
  Section,
  Text,
  TextAction,
  Touch,
} from '@/components/ui';
import { tellPlate } from '@/content/plate';
import { isKnownZone } from '@/core/calendar/zones';
import { isDated, judgeQuestion, type PlateQuestion } from '@/core/plate/question';
import type { Topic } from '@/core/plate/topics';
import type { LineChoice } from '@/core/plate/types';
import { useWords } from '@/i18n';

import { BranchCircle } from './BranchCircle';
import { ElementStrengths } from './ElementStrengths';
import { FigureFeatures } from './FigureFeatures';
import { LineSheet } from './LineSheet';
import { LineTable } from './LineTable';
import { momentName } from './lineWords';
import { MomentSheet } from './MomentSheet';
import { pillarSignsOf } from './pillarSigns';
import { PILLAR_TERMS, PillarStrip } from './PillarStrip';
import { Verdict, When, Why } from './Verdict';

interface PlateTabProps {
  cast: PlateQuestion;
  /** The zone in which a corrected date is read. */
  tz?: string;
  onTopic: (topic: Topic | null) => void;
  onLine: (line: LineChoice | null) => void;
  /** Without it the date cannot be corrected. */
  onMoment?: (at: Date) => void;
}

export function PlateTab({ cast, tz, onTopic, onLine, onMoment }: PlateTabProps) {
  const words = useWords();
  const { t, term } = words;
  const [openLine, setOpenLine] = useState<number | null>(null);
  const [redating, setRedating] = useState(false);
  const judgement = judgeQuestion(cast);
  const { plate, useful } = judgement;
  const told = tellPlate(cast, words.language, judgement);
  const dated = isDated(cast) ? cast : null;
  const pillars = <PillarStrip tappable pillars={pillarSignsOf(cast, plate)} />;

  return (
    <Column>
      {dated && onMoment ? (
        <Touch accessibilityHint={t('plate.moment.correct')} onPress={() => setRedating(true)}>
          {pillars}
        </Touch>
      ) : (
        <Explained terms={PILLAR_TERMS}>{pillars}</Explained>
      )}
      <Hairline />
      <LineTable judgement={judgement} onOpen={setOpenLine} />
      <Text preset="caption" tone="softInk" align="center" style={styles.hint}>
        {t('plate.hint')}
      </Text>
      <Verdict told={told} />
      <Across wrap justify="center" style={styles.actions}>
        <TopicSwitch value={cast.topic} onChoose={onTopic} onClear={() => onTopic(null)} />
        {cast.line && <TextAction label={t('plate.undoChoice')} onPress={() => onLine(null)} />}
      </Across>
      {told.when.length > 0 && <When rows={told.when} />}
      <Later>
        <Column gap={16} style={styles.reasons}>
          <Why told={told} judgement={judgement} />
          <FigureFeatures plate={plate} />
          <Section
            title={term('glossary', 'branchCircle').name}
            terms={glossary('branchCircle', 'clash', 'combine', 'void')}
          >
            <BranchCircle plate={plate} useful={useful} />
          </Section>
          <Section
            title={term('glossary', 'elementStrengths').name}
            terms={glossary('elementStrengths')}
          >
            <ElementStrengths strengths={plate.elementStrengths} />
          </Section>
          {dated && (
            <Row
              title={t(onMoment ? 'plate.moment.correct' : 'plate.moment.title')}
              value={momentName(words, dated)}
              onPress={onMoment && (() => setRedating(true))}
            />
          )}
        </Column>
      </Later>
      {openLine !== null && (
        <LineSheet
          judgement={judgement}
          pos={openLine}
          onChoose={onLine}
          onClose={() => setOpenLine(null)}
        />
      )}
      {redating && dated && onMoment && (
        <MomentSheet
          initial={new Date(dated.castAt)}
          zone={tz && isKnownZone(tz) ? tz : dated.utcOffset}
          onChoose={onMoment}
          onClose={() => setRedating(false)}
        />
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  hint: { paddingTop: 6 },
  reasons: { paddingTop: 16 },
  actions: { columnGap: 24 },
});
