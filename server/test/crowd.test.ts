import assert from 'node:assert/strict';
import { EventEmitter } from 'node:events';
import { test } from 'node:test';
import { setImmediate } from 'node:timers/promises';

import { watchCrowd } from '../src/http/crowd.ts';

const crowdRig = (t) => {
  t.mock.timers.enable({ apis: ['setInterval'] });
  const clock = { ms: 0 };
  t.mock.method(performance, 'now', () => clock.ms);
  const server = new EventEmitter();
  const crowd = watchCrowd({ server, addHook: () => {} });
  const ask = (socket = {}) => server.emit('request', { socket });
  const askInOneLook = (count, socket?) => {
    for (let sent = 0; sent < count; sent += 1) ask(socket);
    t.mock.timers.tick(250);
  };
  /** How many of 20 turns, each with a request and `turnMs` long, pass before the lull comes. */
  const turnsWaited = async (turnMs) => {
    let hasCome = false;
    const lull = crowd.nextLull().then(() => (hasCome = true));
    let turns = 0;
    for (; turns < 20 && !hasCome; turns += 1) {
      ask();
      clock.ms += turnMs;
      await setImmediate();
    }
    await lull;
    return turns;
  };
  return { crowd, askInOneLook, turnsWaited };
};

test('a crowd is many requests from many connections, for as long as they come', (t) => {
  const { crowd, askInOneLook } = crowdRig(t);
  const isPresentAfter = (...look) => {
    askInOneLook(...look);
    return crowd.isPresent();
  };
  assert.deepEqual(
    [isPresentAfter(1000, {}), isPresentAfter(1000), isPresentAfter(100)],
    [false, true, false]
  );
});

test('work waits for a lull only in a crowd, and never for ever', async (t) => {
  const { askInOneLook, turnsWaited } = crowdRig(t);
  assert.equal(await turnsWaited(1), 1);
  askInOneLook(1000);
  assert.equal(await turnsWaited(1), 20);
  assert.equal(await turnsWaited(10), 5);
});
