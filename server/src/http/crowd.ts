import type { Socket } from 'node:net';
import { setImmediate } from 'node:timers/promises';

import type { Api } from './api.ts';

const LOOK_EVERY_MS = 250;
/** In one look: 1,500 requests a second, and not from one caller in a hurry. */
const CROWD = { requests: 375, connections: 20 };
/** So that work still moves on a machine that never catches up. */
const LONGEST_WAIT_MS = 50;

export interface Crowd {
  /** Whether so many are asking that work which can wait should give way. */
  isPresent(): boolean;
  /** Waits a turn of the event loop, and in a crowd until a turn brings no new request. */
  nextLull(): Promise<void>;
}

export const watchCrowd = (api: Api): Crowd => {
  const connections = new Set<Socket>();
  let requests = 0;
  let isPresent = false;
  api.server.on('request', ({ socket }) => {
    requests += 1;
    connections.add(socket);
  });
  const timer = setInterval(() => {
    isPresent =
      requests >= CROWD.requests && connections.size >= CROWD.connections;
    requests = 0;
    connections.clear();
  }, LOOK_EVERY_MS).unref();
  api.addHook('onClose', async () => clearInterval(timer));

  return {
    isPresent: () => isPresent,
    async nextLull() {
      const deadline = performance.now() + LONGEST_WAIT_MS;
      let before;
      do {
        before = requests;
        await setImmediate();
      } while (
        isPresent &&
        requests !== before &&
        performance.now() < deadline
      );
    },
  };
};
