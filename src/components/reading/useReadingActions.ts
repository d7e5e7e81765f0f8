import { useMutation } from '@tanstack/react-query';

import { isKnownZone, utcOffsetAt } from '@/core/calendar/zones';
import type { Reading } from '@/core/journal/records';
import type { Topic } from '@/core/plate/topics';
import { useWords } from '@/i18n';
import { announce } from '@/services/systemUi';
import { requestGuidance } from '@/stores/guidance';
import { keepReading, reviseReading, type Revision, useReadingHabits } from '@/stores/readings';

export interface OpenReading {
  reading: Reading;
  saved: boolean;
  /** For a reading opened by its lines: writes it back into its address. */
  onLinkChange?: (reading: Reading) => void;
}

/** What can be done to a reading, alike whether it is saved, in hand or opened from a link. */
export function useReadingActions({ reading, saved, onLinkChange }: OpenReading) {
  const { t, language } = useWords();

  async function keep(revision?: Revision) {
    if (saved) return;
    await keepReading({ ...reading, ...revision });
    // An address with no moment means now, and would be another cast after a reload.
    onLinkChange?.(reading);
  }

  async function revise(revision: Revision) {
    if (await reviseReading(reading.id, revision)) return;
    // An address never holds a question, so only the journal can.
    if (revision.question) await keep(revision);
    else onLinkChange?.({ ...reading, ...revision });
  }

  const saving = useMutation({
    mutationFn: () => keep(),
    onSuccess: () => announce(t('reading.savedSpoken')),
  });
  const revising = useMutation({ mutationFn: revise });
  const asking = useMutation({
    mutationFn: async (topic: Topic | null) => {
      await keep();
      if (topic) await revise({ topic });
      useReadingHabits.setState({ markAccepted: true });
      if (await requestGuidance(reading.id, language)) announce(t('guidance.received'));
    },
  });
  const latest = [saving, revising, asking].reduce((first, second) =>
    second.submittedAt > first.submittedAt ? second : first,
  );

  return {
    failed: latest.isError,
    saving: saving.isPending,
    asking: asking.isPending || reading.guidanceState === 'pending',
    save: () => saving.mutate(),
    /** Saves the reading first, so that it can be asked about again whatever happens. */
    ask: (topic: Topic | null = null) => asking.mutate(topic),
    revise: revising.mutate,
    setTopic: (topic: Topic | null) => revising.mutate({ topic, line: null }),
    setMoment: (at: Date) =>
      revising.mutate({
        castAt: at.toISOString(),
        utcOffset: isKnownZone(reading.tz) ? utcOffsetAt(at, reading.tz) : reading.utcOffset,
      }),
  };
}

export type ReadingActions = ReturnType<typeof useReadingActions>;
