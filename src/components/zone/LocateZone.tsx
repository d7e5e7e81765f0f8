import { useState } from 'react';

import { Column, Confirm, Notice, Row } from '@/components/ui';
import { wallClockIn } from '@/core/calendar/zones';
import { useWords } from '@/i18n';
import { type Located, locateZone } from '@/services/location';

import { useZoneNamer } from './useZoneName';

export function LocateZone({ now, onChoose }: { now: Date; onChoose: (zone: string) => void }) {
  const words = useWords();
  const { t } = words;
  const nameOf = useZoneNamer();
  const [state, setState] = useState<Located | { status: 'idle' | 'looking' }>({ status: 'idle' });
  const dismiss = () => setState({ status: 'idle' });

  function locate() {
    if (state.status === 'looking') return;
    setState({ status: 'looking' });
    void locateZone().then(setState);
  }

  return (
    <Column>
      <Row title={t('calendar.zone.locate')} note={t('calendar.zone.private')} onPress={locate} />
      {state.status !== 'idle' && state.status !== 'found' && (
        <Notice problem={state.status !== 'looking'} text={t(`calendar.zone.${state.status}`)} />
      )}
      {state.status === 'found' && (
        <Confirm
          title={t('calendar.zone.confirmTitle', { name: nameOf(state.zone) })}
          text={t('calendar.zone.confirm', {
            time: words.time(wallClockIn(now, state.zone).minutes),
          })}
          actions={[
            {
              label: t('calendar.zone.use'),
              onPress: (close) => {
                close();
                onChoose(state.zone);
              },
            },
          ]}
          onClose={dismiss}
        />
      )}
    </Column>
  );
}
