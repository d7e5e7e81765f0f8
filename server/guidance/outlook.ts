import type { Tenor } from '../../src/content/tenor';
import type { Assessment, PlateVerdict } from './assess';

export type Outlook = 'proceed' | 'guarded' | 'refrain';

/** A favourable plate never lifts a severe text, and no text makes an adverse plate safe. */
const OUTLOOKS: Record<Tenor, Record<PlateVerdict, Outlook>> = {
  favourable: { favourable: 'proceed', mixed: 'proceed', adverse: 'guarded' },
  hardWon: { favourable: 'proceed', mixed: 'guarded', adverse: 'guarded' },
  mild: { favourable: 'proceed', mixed: 'guarded', adverse: 'refrain' },
  conditional: { favourable: 'proceed', mixed: 'guarded', adverse: 'refrain' },
  neutral: { favourable: 'proceed', mixed: 'guarded', adverse: 'refrain' },
  waiting: { favourable: 'guarded', mixed: 'guarded', adverse: 'refrain' },
  divided: { favourable: 'guarded', mixed: 'guarded', adverse: 'refrain' },
  adverse: { favourable: 'guarded', mixed: 'refrain', adverse: 'refrain' },
  severe: { favourable: 'refrain', mixed: 'refrain', adverse: 'refrain' },
};

export function outlookOf(leading: Tenor, second: Tenor | undefined, plate: Assessment): Outlook {
  const outlook = OUTLOOKS[leading][plate.verdict];
  return outlook === 'proceed' && (second === 'severe' || plate.disabled) ? 'guarded' : outlook;
}
