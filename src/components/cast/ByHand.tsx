import { useState } from 'react';
import { StyleSheet } from 'react-native';

import { CaseSheet } from '@/components/plate/CaseSheet';
import { momentName } from '@/components/plate/lineWords';
import { MomentSheet } from '@/components/plate/MomentSheet';
import { MARK_WIDTH, PrimaryBar } from '@/components/plate/PlateBar';
import { Across, Choice, Column, Hairline, Icon, Text, TextAction, Touch } from '@/components/ui';
import { pillarsAtOffset } from '@/core/calendar/pillars';
import { utcOffsetAt } from '@/core/calendar/zones';
import { METHODS } from '@/core/casting';
import { isMoving, LINE_VALUES, type LineValue } from '@/core/hexagrams';
import { useClock } from '@/hooks/useClock';
import { useWords, wordsIn } from '@/i18n';
import { chooseMethod, setThrownAt, useCast } from '@/stores/cast';
import { useTheme } from '@/theme';

/** The plate depends on the date, so that stays in view, with its pillars, and can be corrected. */
function ThrownAt() {
  const words = useWords();
  const { t } = words;
  const { now, tz } = useClock();
  const castAt = useCast((cast) => cast.unsaved?.castAt ?? cast.thrownAt);
  const [editing, setEditing] = useState(false);
  const at = castAt ? new Date(castAt) : now;
  const utcOffset = utcOffsetAt(at, tz);
  const moment = castAt ? momentName(words, { castAt, utcOffset }) : t('plate.moment.now');
  const pillars = Object.values(pillarsAtOffset(at, utcOffset)).join(' ');
  return (
    <Column>
      <Hairline />
      <Touch onPress={() => setEditing(true)} style={styles.moment}>
        <Across fill wrap justify="space-between" align="center" style={styles.apart}>
          <Text preset="small">{t('plate.moment.title')}</Text>
          <Column style={styles.shrinks}>
            <Text preset="small" tone="cinnabar" align="right">
              {moment}
            </Text>
            <Text preset="caption" tone="softInk" align="right">
              {pillars}
            </Text>
          </Column>
        </Across>
        <Icon name="next" size={16} />
      </Touch>
      <Hairline />
      {editing && (
        <MomentSheet
          initial={at}
          zone={tz}
          onChoose={(chosen) => setThrownAt(chosen, tz)}
          onNow={() => setThrownAt(null, tz)}
          onClose={() => setEditing(false)}
        />
      )}
    </Column>
  );
}

/** What was thrown and when, for a cast made with real coins or stalks. */
export function HandDetails({ begun }: { begun: boolean }) {
  const { t } = useWords();
  const method = useCast((cast) => cast.method);
  const [enteringCase, setEnteringCase] = useState(false);
  return (
    <Column>
      <ThrownAt />
      {!begun && (
        <>
          <Choice
            label={t('plate.hand.with')}
            options={METHODS.map((value) => ({ value, label: t(`plate.hand.methods.${value}`) }))}
            value={method}
            onChange={(chosen) => chooseMethod({ method: chosen })}
          />
          <Text preset="caption" tone="softInk" align="center">
            {t(`plate.hand.hint.${method}`)}
          </Text>
          <TextAction label={t('plate.case.title')} onPress={() => setEnteringCase(true)} />
        </>
      )}
      {enteringCase && <CaseSheet onClose={() => setEnteringCase(false)} />}
    </Column>
  );
}

interface LineKeysProps {
  pos: number;
  disabled: boolean;
  onEnter: (value: LineValue) => void;
}

export function LineKeys({ pos, disabled, onEnter }: LineKeysProps) {
  const { t, lineName, english } = useWords();
  const { colors } = useTheme();
  const method = useCast((cast) => cast.method);
  return (
    <Column gap={4}>
      <Text preset="label" align="center" maxScale={1.3}>
        {t('plate.hand.enter', { line: lineName(pos) })}
      </Text>
      <Across gap={6}>
        {LINE_VALUES.map((value) => {
          const name = t(`plate.hand.names.${value}`);
          const count =
            method === 'coins'
              ? t(`plate.hand.backs.${value}`)
              : t('plate.hand.stalks', { number: 4 * value });
          return (
            <Touch
              key={value}
              repeatable
              aria-label={[value, name, count].join(', ')}
              disabled={disabled}
              onPress={() => onEnter(value)}
              style={[styles.key, { borderColor: colors[disabled ? 'hairline' : 'softInk'] }]}
            >
              <Text preset="small" maxScale={1.1} align="center">
                {`${value} ${english ? wordsIn('zh-Hant').t(`plate.hand.names.${value}`) : name}`}
              </Text>
              <Column style={!isMoving(value) && styles.unmarked}>
                <PrimaryBar value={value} pos={1} width={32} />
              </Column>
              <Text preset="caption" tone="softInk" maxScale={1} align="center">
                {english ? `${name}\n${count}` : count}
              </Text>
            </Touch>
          );
        })}
      </Across>
    </Column>
  );
}

const styles = StyleSheet.create({
  moment: { flexDirection: 'row', alignItems: 'center', gap: 8, paddingVertical: 4 },
  apart: { columnGap: 12 },
  shrinks: { flexShrink: 1, marginLeft: 'auto' },
  key: {
    flex: 1,
    alignItems: 'center',
    gap: 3,
    borderWidth: 1,
    borderRadius: 8,
    paddingVertical: 4,
  },
  unmarked: { marginRight: -MARK_WIDTH },
});
