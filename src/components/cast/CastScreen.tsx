import { memo, useEffect, useState } from 'react';
import { Keyboard, type ScrollView, StyleSheet } from 'react-native';

import { TopicSwitch } from '@/components/reading/TopicSheet';
import { Across, Button, Choice, Column, Field, Page, Text, TextAction } from '@/components/ui';
import { METHODS } from '@/core/casting';
import { fitsWithin, MAX_QUESTION } from '@/core/journal/limits';
import { useWords } from '@/i18n';
import {
  addLine,
  castNextLine,
  chooseMethod,
  startOver,
  takeBackLine,
  useCast,
} from '@/stores/cast';
import { useTimeZone } from '@/stores/settings';
import { TOUCH } from '@/theme';

import { HandDetails, LineKeys } from './ByHand';
import { CastAgain } from './CastAgain';
import { GrowingCast } from './GrowingCast';
import { Implements } from './Implements';
import { useCastProgress } from './useCastProgress';
import { useRitual } from './useRitual';

const WAYS = [...METHODS, 'hand'] as const;

const Question = memo(function Question({ finished }: { finished: boolean }) {
  const { t } = useWords();
  const question = useCast((cast) => cast.question);
  const topic = useCast((cast) => cast.topic);
  if (finished) {
    return (
      <Text typed preset="subhead" italic align="center" style={styles.asked}>
        {question.trim()}
      </Text>
    );
  }
  return (
    <Column>
      <Field
        multiline
        hideLabel
        italic
        centred
        preset="subhead"
        label={t('cast.question')}
        placeholder={t('cast.questionHint')}
        limit={MAX_QUESTION}
        value={question}
        returnKeyType="done"
        submitBehavior="blurAndSubmit"
        onChangeText={(typed) => useCast.setState({ question: typed })}
      />
      <TopicSwitch value={topic} onChoose={(chosen) => useCast.setState({ topic: chosen })} />
    </Column>
  );
});

export function CastScreen() {
  const { t, lineName } = useWords();
  const tz = useTimeZone();
  const { question, method, byHand, identity, lineValues, lastCast, unsaved } = useCast();
  const moving = useRitual(lastCast);
  const shown = moving ? lineValues.slice(0, -1) : lineValues;
  const openReading = useCastProgress(shown, unsaved?.id);
  const begun = lineValues.length > 0;
  const next = lineValues.length + 1;
  const asked = unsaved !== null;
  const tooLong = !fitsWithin(question, MAX_QUESTION);

  // On a short screen, or under a long question, the lines and coins would be out of sight.
  const [scroller, setScroller] = useState<ScrollView | null>(null);
  useEffect(() => {
    if (begun) scroller?.scrollToEnd({ animated: false });
  }, [scroller, begun, next]);

  const cast = () => {
    Keyboard.dismiss();
    castNextLine(tz);
  };
  const action =
    byHand && !unsaved ? (
      <LineKeys pos={next} disabled={tooLong} onEnter={(value) => addLine(value, tz)} />
    ) : (
      <Button
        label={unsaved ? t('cast.read') : t(`cast.next.${method}`, { line: lineName(next) })}
        repeatable
        disabled={tooLong}
        onPress={unsaved ? openReading : cast}
      />
    );
  const footer = (
    <>
      {action}
      <Across wrap justify="center" style={styles.afterthoughts}>
        {byHand && begun && <TextAction label={t('cast.takeBack')} onPress={takeBackLine} />}
        {begun && !unsaved && <TextAction label={t('cast.startOver')} onPress={startOver} />}
        {unsaved && <CastAgain id={unsaved.id} />}
      </Across>
    </>
  );

  return (
    <Page title={t('common.tabs.cast')} gap={0} footer={footer} scrollRef={setScroller}>
      <Question finished={asked} />
      <Choice<(typeof WAYS)[number]>
        label={t('cast.method')}
        options={WAYS.map((value) => ({ value, label: t(`cast.methods.${value}`) }))}
        value={byHand ? 'hand' : method}
        disabled={begun}
        onChange={(way) =>
          chooseMethod(way === 'hand' ? { byHand: true } : { byHand: false, method: way })
        }
      />
      <GrowingCast lines={shown.join('')} artSeed={identity?.artSeed ?? 0} />
      {byHand ? (
        <HandDetails begun={begun} finished={unsaved !== null} />
      ) : (
        <Implements
          method={method}
          lastCast={lastCast}
          lineCount={lineValues.length}
          moving={moving}
        />
      )}
    </Page>
  );
}

const styles = StyleSheet.create({
  // As tall as the field and the topic that it replaces, so that the page does not jump.
  asked: { minHeight: 2 * TOUCH + 4, paddingTop: 8 },
  afterthoughts: { minHeight: TOUCH, columnGap: 24, marginBottom: -12 },
});
