import { useState } from 'react';
import { StyleSheet } from 'react-native';

import { LineStroke } from '@/components/hexagram/LineStroke';
import {
  Across,
  attempt,
  Button,
  Choice,
  Column,
  faultMessage,
  Notice,
  Row,
  Sheet,
  Text,
  TextAction,
  Touch,
} from '@/components/ui';
import { DateField } from '@/components/ui/DateField';
import { isoDate, parseDate } from '@/core/calendar/dates';
import { momentOf, wallClockIn } from '@/core/calendar/zones';
import { METHODS } from '@/core/casting';
import { InputError } from '@/core/errors';
import { LINE_VALUES, type LineValue } from '@/core/hexagrams';
import { useClock } from '@/hooks/useClock';
import { useWords } from '@/i18n';
import { chooseMethod, useCast } from '@/stores/cast';
import { useTimeZone } from '@/stores/settings';
import { useTheme } from '@/theme';

function MomentSheet({ initial, onClose }: { initial: Date; onClose: () => void }) {
  const words = useWords();
  const { t } = words;
  const { now, tz } = useClock();
  const [date, setDate] = useState(() => isoDate(wallClockIn(initial, tz).day));
  const [time, setTime] = useState(() => words.time(wallClockIn(initial, tz).minutes));

  const day = attempt(() => parseDate(date));
  const minutes = Number(time.slice(0, 2)) * 60 + Number(time.slice(3, 5));
  const complete = date !== '' && time !== '';
  const moment = complete && typeof day === 'number' ? momentOf({ day, minutes }, tz) : null;
  const refusal = () => {
    if (!complete) return t('cast.incompleteMoment');
    if (day instanceof InputError) return faultMessage(words, day);
    return moment && moment > now ? t('cast.futureMoment') : null;
  };
  const problem = refusal();
  const keep = (at: Date | null) => {
    useCast.setState({ thrownAt: at?.toISOString() ?? null });
    onClose();
  };

  return (
    <Sheet title={t('cast.thrownAt')} onClose={onClose}>
      <Column>
        <DateField label={t('cast.date')} mode="date" value={date} onChange={setDate} />
        <DateField label={t('cast.time')} mode="time" value={time} onChange={setTime} />
      </Column>
      {problem && <Notice problem text={problem} />}
      <Button label={t('common.done')} disabled={!!problem} onPress={() => keep(moment)} />
      <TextAction label={t('cast.justNow')} onPress={() => keep(null)} />
    </Sheet>
  );
}

/** What was thrown and when, for a cast made with real coins or stalks. */
export function HandDetails({ begun, finished }: { begun: boolean; finished: boolean }) {
  const { t, date, time } = useWords();
  const tz = useTimeZone();
  const method = useCast((cast) => cast.method);
  const thrownAt = useCast((cast) => cast.thrownAt);
  const [editing, setEditing] = useState<Date | null>(null);
  const clock = thrownAt && wallClockIn(new Date(thrownAt), tz);
  return (
    <Column>
      <Choice
        label={t('cast.thrownWith')}
        options={METHODS.map((value) => ({ value, label: t(`cast.thrown.${value}`) }))}
        value={method}
        disabled={begun}
        onChange={(chosen) => chooseMethod({ method: chosen })}
      />
      <Row
        title={t('cast.thrownAt')}
        value={
          clock
            ? t('reading.castOn', { date: date(clock.day), time: time(clock.minutes) })
            : t('cast.justNow')
        }
        onPress={finished ? undefined : () => setEditing(new Date(thrownAt ?? Date.now()))}
      />
      <Text preset="caption" tone="softInk">
        {t(`cast.handHint.${method}`)}
      </Text>
      {editing && <MomentSheet initial={editing} onClose={() => setEditing(null)} />}
    </Column>
  );
}

export function LineKeys({
  pos,
  disabled,
  onEnter,
}: {
  pos: number;
  disabled: boolean;
  onEnter: (value: LineValue) => void;
}) {
  const { t, lineName } = useWords();
  const { colors } = useTheme();
  return (
    <Column gap={4}>
      <Text preset="label" align="center" maxScale={1.3}>
        {t('cast.enter', { line: lineName(pos) })}
      </Text>
      <Across gap={8}>
        {LINE_VALUES.map((value) => (
          <Touch
            repeatable
            key={value}
            aria-label={`${value}, ${t(`common.lineValues.${value}`)}`}
            disabled={disabled}
            onPress={() => onEnter(value)}
            style={[styles.key, { borderColor: colors[disabled ? 'hairline' : 'softInk'] }]}
          >
            <Text preset="subhead" maxScale={1.2}>
              {value}
            </Text>
            <Column style={styles.stroke}>
              <LineStroke value={value} pos={1} width={36} />
            </Column>
          </Touch>
        ))}
      </Across>
    </Column>
  );
}

const styles = StyleSheet.create({
  key: {
    flex: 1,
    alignItems: 'center',
    borderWidth: 1,
    borderRadius: 8,
    paddingTop: 4,
    paddingBottom: 12,
  },
  stroke: { marginRight: -7 },
});
