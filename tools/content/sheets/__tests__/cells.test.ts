import { expect, test } from 'vitest';
import { flagCell, idCell, idListCell, yenCell } from '../cells';
import { dateCell, endCell, monthCell, startCell, yearCell } from '../date-cells';

test.each([
  ...[
    '2027/1/7',
    '2027-01-07',
    '2027.1.7',
    '2027年1月7日',
    '２０２７／１／７',
    '2027年1月7日（木）',
    '2027年1月7日木曜日',
  ],
  ...['令和9年1月7日', '令和９年１月７日', '㋿9年1月7日', 'R9.1.7', 'r09/01/07', '20270107', '7 Jan 2027'],
  ...['2027/1/7 0:00', '2027-01-06T15:00:00Z'],
])('%s is 7 January 2027', (text) => {
  expect(dateCell(text)).toBe('2027-01-07');
});

test("an era's first year is 元年", () => {
  expect(dateCell('令和元年5月1日')).toBe('2019-05-01');
});

test.each([
  ['1/7', 'has no year'],
  ['1月7日（木）', 'has no year'],
  ['7-Jan', 'has no year'],
  ['1/7/2027', 'is ambiguous'],
  ['27/1/7', 'is ambiguous'],
  ['9年1月7日', 'is ambiguous'],
  ['2027/2/29', 'does not exist'],
  ['2027/1/7 25:00', 'does not exist'],
  ['2027/1', 'is not a date'],
  ['未定', 'is not a date'],
])('the date %s %s', (text, cause) => {
  expect(() => dateCell(text)).toThrow(cause);
});

test("times are Japan's, and a last day runs to its end", () => {
  expect(startCell('2027/1/7')).toBe('2027-01-06T15:00:00.000Z');
  expect(endCell('2027/1/7')).toBe('2027-01-07T15:00:00.000Z');
  expect(endCell('2027/1/7 24:00')).toBe('2027-01-07T15:00:00.000Z');
  expect(endCell('2027年1月7日18時')).toBe('2027-01-07T09:00:00.000Z');
});

test.each(['2027-01', '2027/1', '2027年1月', 'R9.1', '202701', '2027-01-01', 'Jan-27'])(
  '%s is January 2027',
  (text) => {
    expect(monthCell(text)).toBe('2027-01');
  },
);

test.each([
  { readCell: dateCell, serial: '46394', dateSystem: 1900, expected: '2027-01-07' },
  { readCell: dateCell, serial: '44932', dateSystem: 1904, expected: '2027-01-07' },
  { readCell: startCell, serial: '46394.4375', dateSystem: 1900, expected: '2027-01-07T01:30:00.000Z' },
  { readCell: endCell, serial: '44932', dateSystem: 1904, expected: '2027-01-07T15:00:00.000Z' },
  { readCell: monthCell, serial: '46388', dateSystem: 1900, expected: '2027-01' },
] as const)(
  '$readCell.name reads $serial in the $dateSystem date system as $expected',
  ({ readCell, serial, dateSystem, expected }) => {
    expect(readCell(serial, { dateSystem })).toBe(expected);
  },
);

test.each([
  { readCell: dateCell, serial: '46394' },
  { readCell: startCell, serial: '46394.4375' },
  { readCell: endCell, serial: '４４９３２' },
  { readCell: monthCell, serial: '46388' },
])('$readCell.name refuses $serial when the date system is unknown', ({ readCell, serial }) => {
  expect(() => readCell(serial)).toThrow('is an Excel serial number');
});

test.each(['2027', '２０２７年', '2027年度', '令和9年'])('%s is the year 2027', (text) => {
  expect(yearCell(text)).toBe(2027);
});

test.each(['1月', '2027-13', '2027.1'])('the month %s is refused', (text) => {
  expect(() => monthCell(text)).toThrow('is not a year and month');
});

test.each(['1080', '¥1,080', '￥１，０８０', '\\1,080', '1,080円', '1,080円（税込）', '¥1,080-', '1080.00'])(
  '%s is 1,080 yen',
  (text) => {
    expect(yenCell(text)).toBe(1080);
  },
);

test.each(['1,000円（税抜）', '1.080', '10,80', '1080.5', '円', '$10'])('the price %s is refused', (text) => {
  expect(() => yenCell(text)).toThrow(/excludes tax|is not a price/);
});

test('ids keep their zeros and lose their width', () => {
  expect(idListCell('007、ＤＳー０１０１\nDS-0102, 007')).toEqual(['007', 'DS-0101', 'DS-0102']);
  expect(() => idCell('4.90123E+12')).toThrow('Excel turned into a number');
  expect(() => idCell('a/b')).toThrow('cannot be an id');
});

test('yes and no are read in their usual spellings, and nothing else is guessed', () => {
  expect(['○', '〇', 'はい', 'TRUE', '１'].map(flagCell)).not.toContain(false);
  expect(['×', '－', 'いいえ', 'FALSE', '0'].map(flagCell)).not.toContain(true);
  expect(() => flagCell('△')).toThrow('is not one of');
});
