import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createTimeFormat, formatDuration } from './time.ts';

test('a duration is short enough to glance at, and never negative', () => {
  const seconds = [-20, 8, 59, 60, 399, 3600, 4800, 90_000];
  assert.deepEqual(
    seconds.map((count) => formatDuration(count * 1000)),
    ['0s', '8s', '59s', '1 min', '6 min', '1 h', '1 h 20 min', '25 h'],
  );
});

test("a time and its zone's name follow the clock change", () => {
  const berlin = createTimeFormat('en-GB', 'Europe/Berlin');
  const written = ['2027-03-27T18:00Z', '2027-03-28T18:00Z']
    .map(Date.parse)
    .map((at) => `${berlin.format(at, 'clock')} ${berlin.zoneName(at)}`);
  assert.deepEqual(written, ['19:00 CET', '20:00 CEST']);
});

test("a clock time is the locale's own short time, as in the app", () => {
  const at = Date.parse('2027-03-27T01:04Z');
  const written = ['en-IE', 'en-US'].map((locale) =>
    createTimeFormat(locale, 'UTC').format(at, 'clock').replace(/\s/, ' '),
  );
  assert.deepEqual(written, ['01:04', '1:04 AM']);
});
