import { setImmediate } from 'node:timers/promises';

/**
 * Lets waiting requests be answered before long work goes on. Awaiting SQLite does not, since it answers at once.
 * Work that a request or a worker's answer began reaches its first immediate before the sockets are read again.
 */
export async function giveWay() {
  await setImmediate();
  await setImmediate();
}
