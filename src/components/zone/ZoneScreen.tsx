import { useQuery } from '@tanstack/react-query';
import { useDeferredValue, useMemo, useState } from 'react';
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
import { loadZoneSearch, offsetName, zoneName } from './zoneSearch';

function choose(timeZone: string | null) {
  useSettings.setState({ timeZone });
  goBack('/settings');
}

export function ZoneScreen() {
  const words = useWords();
  const { t, script } = words;
  const { now, tz } = useClock();
  const deviceZone = useDevice((device) => device.timeZone);
  const chosen = useSettings((settings) => settings.timeZone) === tz ? tz : null;
  const [query, setQuery] = useState('');
  const sought = useDeferredValue(query);
  const loaded = useQuery({ queryKey: ['zones', script], queryFn: () => loadZoneSearch(script) });
  const search = loaded.data;
  const matches = useMemo(() => search?.(sought), [search, sought]);
  const searching = sought.trim() !== '';

  function zoneRow(title: string, zone: string, setting: string | null) {
    const offset = utcOffsetAt(now, zone);
    const time = words.time(wallClock(now.getTime(), offset).minutes);
    return (
      <Row
        key={setting}
        title={title}
        note={`${time} · ${offsetName(offset)} · ${zone.replace(/_/g, ' ')}`}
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
            {!searching && zoneRow(t('settings.followDevice'), deviceZone, null)}
            {!searching && chosen && zoneRow(zoneName(words, chosen), chosen, chosen)}
            {matches
              ?.filter(({ zone }) => searching || zone !== chosen)
              .map(({ zone, place }) => zoneRow(place ?? zoneName(words, zone), zone, zone))}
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
