import assert from 'node:assert/strict';
import { test } from 'node:test';
import { stateMessages } from '@taillight/protocol';
import { onlineManager } from '@tanstack/react-query';
import { noAnswer } from '../api/apiError.ts';
import { describeFailure } from './describeFailure.ts';

test('a failure from when the phone was offline is not blamed on the server afterwards', () => {
  const failure = noAnswer('unreachable');
  onlineManager.setOnline(false);
  assert.equal(describeFailure(failure), stateMessages.offlineSave);
  onlineManager.setOnline(true);
  assert.equal(describeFailure(failure), stateMessages.offlineSave);
  assert.equal(describeFailure(noAnswer('unreachable')), stateMessages.serverUnreachable);
});
