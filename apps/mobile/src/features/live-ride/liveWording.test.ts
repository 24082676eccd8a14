import assert from 'node:assert/strict';
import { test } from 'node:test';
import { describeBacklog, describeInterruption, formatElapsed } from './liveWording.ts';

test('elapsed time reads as a stopwatch, and never runs below zero', () => {
  const shown = [-800, 999, 247_000, 3_599_999, 3_600_000, 43_199_000].map(formatElapsed);
  assert.deepEqual(shown, ['0:00', '0:00', '4:07', '59:59', '1:00:00', '11:59:59']);
});

test('the backlog is counted, and a full queue says what it does', () => {
  assert.equal(describeBacklog(1, 'en-AU'), '1 position waiting');
  assert.equal(describeBacklog(1999, 'en-AU'), '1,999 positions waiting');
  assert.equal(describeBacklog(2000, 'en-AU'), '2,000 positions waiting. The oldest make room.');
});

test('an interruption is at least a minute long', () => {
  assert.match(describeInterruption(20_000), / 1\u00a0min$/);
  assert.match(describeInterruption(370_000), / 6\u00a0min$/);
});
