import { parseClock, parseDecimal, parseWholeNumber } from '@/core/text';

test('whole numbers are read as people type them', () => {
  const typed = [
    ' 1234 ',
    '1,234',
    '1.234',
    '1 234',
    '1\u00a0234',
    '1’234',
    '１２３４',
    '+1234',
    '#1234',
    '01234',
  ];
  expect(new Set(typed.map(parseWholeNumber))).toEqual(new Set([1234]));
  expect(new Set(['', '-1', '1.5', '12,34', '1e3', '0x10', 'ten'].map(parseWholeNumber))).toEqual(
    new Set([undefined]),
  );
});

test('decimals are read with either mark, and with a percent sign', () => {
  expect(['0.5', ' 0,5 ', ',5', '0,5\u00a0%'].map(parseDecimal)).toEqual([0.5, 0.5, 0.5, 0.5]);
  expect(
    ['', '%', '-1', '1 2', '1,2,3'].filter((text) => parseDecimal(text) !== undefined),
  ).toEqual([]);
});

test('times are read as people type them', () => {
  const typed = [
    ...[
      '83.5',
      '1:23.5',
      ' 01 : 23,5 ',
      '0:01:23.5',
      '１：２３．５',
      '1:23,5 min',
      '83,5 s',
      '83,5 Sek.',
    ],
    ...['83500ms', '83,500 ms', '83 500 ms', '1m23.5s', '1 min 23,5 sec', '1 minute 23.5'],
  ];
  expect(typed.filter((text) => parseClock(text) !== 83_500)).toEqual([]);
  const wrong = ['', '1:', '-3', 'soon', '1:2:3:4', '1 23', '2 beats', '2 slag', '1e3'];
  expect(wrong.filter((text) => parseClock(text) !== undefined)).toEqual([]);
});
