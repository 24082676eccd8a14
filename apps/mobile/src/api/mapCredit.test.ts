import assert from 'node:assert/strict';
import { test } from 'node:test';
import { creditOf } from './mapCredit.ts';

test('every source that asks for a credit gets it, without its markup', () => {
  const attribution =
    '<a href="https://www.openstreetmap.org/copyright" target="_blank">© OpenStreetMap contributors</a>';
  const sources = { city: { attribution }, route: {}, hills: { attribution: 'A survey' } };
  assert.equal(creditOf({ sources }), '© OpenStreetMap contributors · A survey');
});

test("a hotspot's sign-in page is not taken for a map with no credit", () => {
  assert.throws(() => creditOf('<html>Accept the terms</html>'));
});
