import { Mutex } from 'async-mutex';

import { guidanceFactsOf } from '@/core/journal/guidance';
import type { Reading } from '@/core/journal/records';
import { newId } from '@/services/random';

import { putCastAway, useCast } from './cast';
import { editReading, loadReading, saveReading } from './journal';
import { persistedStore } from './persisted';

export const useReadingHabits = persistedStore('reading', {
  /** The reader has asked for guidance once, having been told of its public mark. */
  markAccepted: false,
  linkSalt: newId(),
});
// This module may be loaded after the other stores were restored.
void useReadingHabits.persist.rehydrate();

export type Revision = Partial<
  Pick<Reading, 'question' | 'topic' | 'line' | 'castAt' | 'utcOffset'>
>;

/** A change made while a cast is on its way to the journal waits until it has arrived. */
const turns = new Mutex();

function inHand(id: string) {
  const { unsaved } = useCast.getState();
  return unsaved?.id === id ? unsaved : null;
}

/** Moves a reading into the journal. One that is there already stays as it is. */
export const keepReading = (reading: Reading) =>
  turns.runExclusive(async () => {
    await saveReading(inHand(reading.id) ?? reading);
    if (inHand(reading.id)) putCastAway();
    // Stores the salt, from which a link's id was made.
    else useReadingHabits.setState({});
  });

/** False if the reading is neither in the journal nor in hand, and so lives in its address. */
export const reviseReading = (id: string, revision: Revision) =>
  turns.runExclusive(async () => {
    if (await loadReading(id)) {
      await editReading(id, (stored) => {
        const unrecorded = stored.guidanceFacts ? null : guidanceFactsOf(stored);
        return { ...revision, ...(unrecorded && { guidanceFacts: unrecorded }) };
      });
      return true;
    }
    const cast = inHand(id);
    if (!cast) return false;
    const unsaved = { ...cast, ...revision };
    useCast.setState({ unsaved, topic: unsaved.topic, question: unsaved.question ?? '' });
    return true;
  });
