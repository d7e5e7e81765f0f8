import { almanacStops } from './almanac';
import { castStops } from './cast';
import { journalStops } from './journal';
import { libraryStops } from './library';
import { plateStops } from './plate';
import { readingStops } from './reading';
import { serverStops } from './server';
import { settingsStops } from './settings';

export { type Look, visit } from './visit';

/** Every screen, and each kind of sheet. Screenshots and the accessibility tests both take it. */
export const STOPS = [
  ...almanacStops,
  ...castStops,
  ...plateStops,
  ...readingStops,
  ...libraryStops,
  ...journalStops,
  ...serverStops,
  ...settingsStops,
];
