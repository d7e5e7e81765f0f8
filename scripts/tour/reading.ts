import { BUSY_CAST, ENTRY, type Stop } from './stop';

const RETURN = 'lines=988888&at=2027-01-06T01:30:00Z&tz=Asia/Shanghai';

export const readingStops: Stop[] = [
  { name: 'reading', address: `/reading?id=${ENTRY}` },
  { name: 'reading-many-lines', address: `/reading?${BUSY_CAST}` },
  {
    name: 'reading-commentators',
    address: `/reading?${RETURN}`,
    taps: (w) => [w.reading.commentators.show],
  },
  {
    name: 'reading-question',
    address: `/reading?${RETURN}`,
    taps: (w) => [w.reading.question.add],
  },
  {
    name: 'reading-share',
    address: `/guidance?id=${ENTRY}`,
    taps: (w) => [w.reading.share.action],
  },
  { name: 'guidance-offer', address: `/guidance?${RETURN}` },
  { name: 'guidance-stored', address: `/guidance?id=${ENTRY}` },
  { name: 'guidance', address: `/guidance?${RETURN}&topic=career`, taps: (w) => [w.guidance.ask] },
];
