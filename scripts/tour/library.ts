import { en } from '../../src/i18n/en';
import { type Stop } from './stop';

export const libraryStops: Stop[] = [
  { name: 'library', address: '/library' },
  ...Object.keys(en.library.tabs).map((tab) => ({
    name: `hexagram-${tab}`,
    address: `/hexagram/24?tab=${tab}`,
  })),
  { name: 'hexagram-wenyan', address: '/hexagram/1?tab=text&at=2' },
  { name: 'verse', address: '/verse?from=24&to=2' },
];
