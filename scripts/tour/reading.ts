import { BUSY_CAST, ENTRY, type Stop } from './stop';

export const readingStops: Stop[] = [
  { name: 'reading', address: `/reading?id=${ENTRY}` },
  { name: 'reading-many-lines', address: `/reading?${BUSY_CAST}` },
  { name: 'guidance', address: `/guidance?id=${ENTRY}` },
];
