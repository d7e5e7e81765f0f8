import { router } from 'expo-router';

import { AddToCalendar } from '@/components/finder/AddToCalendar';
import { Button, Column, Page, Text } from '@/components/ui';
import { meaningOf } from '@/content/meanings';
import { isoDate } from '@/core/calendar/dates';
import { useWords } from '@/i18n';
import { useConcerned } from '@/stores/planning';

import { VerdictBody, type VerdictProps } from './VerdictBody';

export function VerdictScreen({ activityId, day }: VerdictProps) {
  const { t, term, english, language } = useWords();
  const { name, zh } = term('activities', activityId);
  const people = useConcerned();
  return (
    <Page back title={t('almanac.title')}>
      <Column gap={4}>
        {english && (
          <Text preset="subhead" tone="softInk" align="center" accessibilityLanguage="zh">
            {zh}
          </Text>
        )}
        <Text preset="display" heading={2} align="center">
          {name}
        </Text>
        {activityId !== 'medical' && (
          <Text preset="small" italic tone="softInk" align="center">
            {meaningOf('activities', activityId, language)}
          </Text>
        )}
      </Column>
      <VerdictBody activityId={activityId} day={day} />
      <AddToCalendar occasion={{ activityId, people }} day={day} />
      <Button
        kind="outline"
        label={t('almanac.wholeDay')}
        onPress={() => router.push(`/day/${isoDate(day)}`)}
      />
    </Page>
  );
}
