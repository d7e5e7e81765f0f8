import { router } from 'expo-router';
import { Keyboard, StyleSheet } from 'react-native';

import { Across, Button, Column, Page, Text, TextAction } from '@/components/ui';
import { fitsWithin, MAX_QUESTION } from '@/core/journal/limits';
import { useWords } from '@/i18n';
import { addLine, castNextLine, takeBackLine, useCast } from '@/stores/cast';
import { useTimeZone } from '@/stores/settings';
import { TOUCH, useLayout } from '@/theme';

import { HandDetails, LineKeys } from './ByHand';
import { CastAgain } from './CastAgain';
import { CastForm } from './CastForm';
import { GrowingCast } from './GrowingCast';
import { Implements } from './Implements';
import { StartOver } from './StartOver';
import { useCastProgress } from './useCastProgress';
import { useRitual } from './useRitual';
import { useStageScale } from './useStageScale';

/** The width, at a scale of 1, of the picture with the lines beside it. */
const SIDE_BY_SIDE = 527;
/** Before the first toss the coins or stalks have the page to themselves. */
const WAITING_SCALE = { coins: 1.2, yarrow: 1.9 };

export function CastScreen() {
  const { t, lineName } = useWords();
  const { column } = useLayout();
  const tz = useTimeZone();
  const scale = useStageScale();
  const { question, method, byHand, identity, lineValues, lastCast, unsaved } = useCast();
  const { onTable, moving, linesHeldBack } = useRitual(lastCast);
  const shown = lineValues.slice(0, Math.max(0, lineValues.length - linesHeldBack));
  const openReading = useCastProgress(shown, unsaved);
  const begun = lineValues.length > 0;
  const next = lineValues.length + 1;
  const tooLong = !fitsWithin(question, MAX_QUESTION);
  const growing = { lines: shown.join(''), artSeed: identity?.artSeed ?? 0 };

  const cast = () => {
    Keyboard.dismiss();
    castNextLine(tz);
  };
  const action = unsaved ? (
    <Button label={t('cast.read')} onPress={openReading} />
  ) : byHand ? (
    <LineKeys pos={next} disabled={tooLong} onEnter={(value) => addLine(value, tz)} />
  ) : (
    <Button
      repeatable
      label={t(`cast.next.${method}`, { line: lineName(next) })}
      disabled={tooLong}
      onPress={cast}
    />
  );
  const footer = (
    <>
      {action}
      <Across wrap justify="center" style={styles.afterthoughts}>
        {!begun && (
          <TextAction leads label={t('cast.guide.offer')} onPress={() => router.push('/guide')} />
        )}
        {byHand && begun && (
          <TextAction repeatable label={t('cast.takeBack')} onPress={takeBackLine} />
        )}
        {begun && !unsaved && <StartOver lineCount={lineValues.length} />}
        {unsaved && <CastAgain id={unsaved.id} />}
      </Across>
    </>
  );

  return (
    <Page title={t('common.tabs.cast')} gap={0} footer={footer}>
      {!begun || tooLong ? (
        <CastForm />
      ) : (
        <Text typed preset="subhead" italic align="center" numberOfLines={2} maxScale={1.2}>
          {question.trim()}
        </Text>
      )}
      {byHand && <HandDetails begun={begun} />}
      <Column justify="space-evenly" style={styles.stage}>
        {begun && (
          <GrowingCast
            {...growing}
            beside={byHand}
            scale={byHand ? column / SIDE_BY_SIDE : scale}
          />
        )}
        {!byHand && (
          <Implements
            method={method}
            onTable={onTable}
            moving={moving}
            scale={begun ? scale : scale * WAITING_SCALE[method]}
          />
        )}
      </Column>
    </Page>
  );
}

const styles = StyleSheet.create({
  stage: { flexGrow: 1 },
  afterthoughts: { minHeight: TOUCH, columnGap: 24, marginBottom: -12 },
});
