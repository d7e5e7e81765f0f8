import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';

import { Addressed, FaultPage, Page } from '@/components/ui';
import {
  type CastQuery,
  changeableQuery,
  isCaseQuery,
  parseCase,
  parseLink,
} from '@/core/journal/address';
import type { Reading } from '@/core/journal/records';
import type { UndatedCase } from '@/core/plate/question';
import { useReading } from '@/hooks/useReading';
import { useSavedReading } from '@/hooks/useSavedReading';
import { useWords } from '@/i18n';
import { useReadingHabits } from '@/stores/readings';
import { useTimeZone } from '@/stores/settings';

import { CasePage } from './CasePage';
import { ReadingPage } from './ReadingPage';
import type { ReadingTabName } from './ReadingTabs';

interface Opening {
  /** The tab that is open unless the address names another. */
  opensAt: ReadingTabName;
}

const writeInAddress = (cast: Reading | UndatedCase) => router.setParams(changeableQuery(cast));

function OwnReading({ id, opensAt }: Opening & { id: string }) {
  const { t } = useWords();
  const { status, reading, saved } = useReading(id);
  if (reading) return <ReadingPage reading={reading} saved={saved} opensAt={opensAt} />;
  if (status === 'missing') return <FaultPage text={t('reading.missing')} />;
  return (
    <Page back title={t('common.loading')}>
      {null}
    </Page>
  );
}

/** Until it is saved, a link's reading lives in its address. */
function LinkedReading({ linked, opensAt }: Opening & { linked: Reading }) {
  const { reading: stored } = useSavedReading(linked.id);
  return (
    <ReadingPage
      reading={stored ?? linked}
      saved={stored !== null}
      opensAt={opensAt}
      onLinkChange={writeInAddress}
    />
  );
}

function ReadingOfLink({ query, opensAt }: Opening & { query: CastQuery }) {
  const here = useTimeZone();
  const salt = useReadingHabits(({ linkSalt }) => linkSalt);
  const [now] = useState(() => new Date());
  return (
    <Addressed read={() => parseLink(query, { now, here, salt })}>
      {(linked) => <LinkedReading linked={linked} opensAt={opensAt} />}
    </Addressed>
  );
}

/** One's own cast goes by its `id`, so that its question never enters an address. */
function AddressedReading({ opensAt }: Opening) {
  const { id, lines, at, tz, month, day, topic, line } = useLocalSearchParams() as CastQuery & {
    id?: string;
  };
  const query = { lines, at, tz, month, day, topic, line };
  if (id) return <OwnReading id={String(id)} opensAt={opensAt} />;
  if (!isCaseQuery(query)) return <ReadingOfLink query={query} opensAt={opensAt} />;
  return (
    <Addressed read={() => parseCase(query)}>
      {(cast) => <CasePage cast={cast} onChange={writeInAddress} />}
    </Addressed>
  );
}

export const ReadingRoute = () => <AddressedReading opensAt="reading" />;
export const PlateRoute = () => <AddressedReading opensAt="plate" />;
export const GuidanceRoute = () => <AddressedReading opensAt="guidance" />;
