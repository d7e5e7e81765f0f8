import type { Shade } from '../../src/content/tenor';
import type { Outlook, Voices } from '../../src/core/journal/guidanceFacts';

/**
 * Why a cast has its outlook. The counsel comes from the text, so only a text that itself warns or
 * restrains can mean refrain; any voice can rule out proceed.
 */
export const OUTLOOK_ON = {
  severeText: 'refrain',
  adverseText: 'refrain',
  weakAndWaiting: 'refrain',
  adverseTextAlone: 'guarded',
  adversePlateAndVerse: 'guarded',
  adversePlate: 'guarded',
  adverseVerse: 'guarded',
  severeCompanion: 'guarded',
  waitingText: 'guarded',
  dividedText: 'guarded',
  undecided: 'guarded',
  clear: 'proceed',
} as const satisfies Record<string, Outlook>;

export type Ground = keyof typeof OUTLOOK_ON;

/** The one place where a cast is weighed. Every sentence on the whole answer follows from it. */
export function groundOf(
  { text, plate, verse }: Voices,
  leading: Shade,
  companion?: Shade,
): Ground {
  if (leading === 'severe') return 'severeText';
  if (text === 'adverse') {
    const alone = plate === 'favourable' && verse !== 'adverse' && companion !== 'severe';
    return alone ? 'adverseTextAlone' : 'adverseText';
  }
  if (plate === 'adverse') {
    if (leading === 'waiting') return 'weakAndWaiting';
    return verse === 'adverse' ? 'adversePlateAndVerse' : 'adversePlate';
  }
  if (verse === 'adverse') return 'adverseVerse';
  if (companion === 'severe') return 'severeCompanion';
  if (leading === 'waiting') return 'waitingText';
  if (leading === 'divided') return 'dividedText';
  return text === 'favourable' || plate === 'favourable' ? 'clear' : 'undecided';
}
