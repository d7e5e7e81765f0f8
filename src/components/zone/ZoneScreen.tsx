import { useQuery } from '@tanstack/react-query';
import { useDeferredValue, useState } from 'react';
import { View } from 'react-native';

import {
  Column,
  Field,
  goBack,
  Hairline,
  Notice,
  Page,
  Pending,
  Row,
  Rows,
  Text,
} from '@/components/ui';
import { utcOffsetAt, wallClock } from '@/core/calendar/zones';
import { useClock } from '@/hooks/useClock';
import { useWords } from '@/i18n';
import { useDevice, useSettings } from '@/stores/settings';

import { LocateZone } from './LocateZone';
import { useZoneNamer } from './useZoneName';
import { offsetName } from './zoneNames';
import { loadZoneSearch } from './zoneSearch';

function choose(timeZone: string | null) {
  useSettings.setState({ timeZone });
  goBack('/settings');
}

export function ZoneScreen() {
  const words = useWords();
  const { t, language } = words;
  const nameOf = useZoneNamer();
  const { now, tz } = useClock();
  const deviceZone = useDevice((device) => device.timeZone);
  const chosen = useSettings((settings) => settings.timeZone) === tz ? tz : null;
  const [query, setQuery] = useState('');
  const sought = useDeferredValue(query);
  const loaded = useQuery({
    queryKey: ['zones', language],
    queryFn: () => loadZoneSearch(language),
  });
  const search = loaded.data;
  const matches = search?.(sought, now);
  const searching = sought.trim() !== '';

  function zoneRow(zone: string, setting: string | null, title?: string) {
    const offset = utcOffsetAt(now, zone);
    const time = words.time(wallClock(now.getTime(), offset).minutes);
    return (
      <Row
        key={setting}
        title={title ?? nameOf(zone)}
        note={[time, offsetName(offset), ...(title ? [nameOf(zone)] : [])].join(' · ')}
        checked={setting === chosen}
        onPress={() => choose(setting)}
      />
    );
  }

  return (
    <Page back="/settings" title={t('calendar.zone.title')} gap={12}>
      <Field
        label={t('calendar.zone.search')}
        placeholder={t('calendar.zone.examples')}
        value={query}
        onChangeText={setQuery}
        autoCorrect={false}
        autoCapitalize="none"
        enterKeyHint="search"
      />
      <Column>
        {!searching && (
          <>
            <LocateZone now={now} onChoose={choose} />
            <Hairline />
          </>
        )}
        <View role="radiogroup" aria-label={t('calendar.zone.title')}>
          <Rows>
            {!searching && zoneRow(deviceZone, null, t('settings.followDevice'))}
            {!searching && chosen && zoneRow(chosen, chosen)}
            {matches
              ?.filter(({ zone }) => searching || zone !== chosen)
              .map(({ zone, place }) => zoneRow(zone, zone, place))}
          </Rows>
        </View>
      </Column>
      {!matches && <Pending of={loaded} />}
      {matches?.length === 0 && <Notice text={t('calendar.zone.noMatch')} />}
      <Text preset="small" italic tone="softInk">
        {t('calendar.zone.about')}
      </Text>
    </Page>
  );
}
