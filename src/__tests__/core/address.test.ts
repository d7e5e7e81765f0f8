import { changeableQuery, parseCase, parseLink } from '../../core/journal/address';
import { readingSchema } from '../../core/journal/records';

const HERE = { now: new Date('2027-01-06T01:30:00Z'), here: 'Asia/Shanghai', salt: 'one device' };

test('a link written back into its address is the same reading, whenever it is opened', () => {
  const opened = parseLink({ lines: '988888' }, HERE);
  const revised = { ...opened, topic: 'career', line: { pos: 1, kind: 'changed' } } as const;
  const later = { ...HERE, now: new Date('2027-03-01T00:00:00Z'), here: 'Europe/London' };
  const { id, castAt, utcOffset, topic, line } = revised;
  const reopened = parseLink({ lines: '988888', ...changeableQuery(revised) }, later);
  expect(readingSchema.parse(reopened)).toMatchObject({ id, castAt, utcOffset, topic, line });
});

test('other lines, another moment or another device give another id', () => {
  const ids = [
    parseLink({ lines: '988888' }, HERE),
    parseLink({ lines: '988887' }, HERE),
    parseLink({ lines: '988888', at: '2027-01-06T01:31:00Z' }, HERE),
    parseLink({ lines: '988888' }, { ...HERE, salt: 'another device' }),
  ].map(({ id }) => id);
  expect(new Set(ids).size).toBe(4);
});

test('a case is read as the books write it', () =>
  expect(parseCase({ lines: '７７７９７７', month: '辰月', day: '戊申日', line: '4c' })).toEqual({
    lineValues: [7, 7, 7, 9, 7, 7],
    monthBranch: '辰',
    dayPillar: '戊申',
    topic: null,
    line: { pos: 4, kind: 'changed' },
  }));

test.each([
  ['month', { month: '甲' }],
  ['day', { day: '戊酉' }],
  ['day', { day: undefined }],
  ['line', { line: '7' }],
  ['line', { line: '1c' }],
  ['line', { line: '1h' }],
  ['topic', { topic: 'weather' }],
])('a case with a wrong %s is refused: %j', (argument, wrong) =>
  expect(() => parseCase({ lines: '777977', month: '辰', day: '戊申', ...wrong })).toThrow(
    expect.objectContaining({ argument }),
  ),
);
