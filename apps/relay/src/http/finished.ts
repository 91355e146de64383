import type { ServerResponse } from 'node:http';
import type { Socket } from 'node:net';

const queued = new WeakMap<Socket, Set<() => void>>();

function queueOf(socket: Socket): Set<() => void> {
  const known = queued.get(socket);
  if (known) return known;
  const queue = new Set<() => void>();
  queued.set(socket, queue);
  socket.once('close', () => {
    for (const finish of queue) finish();
  });
  return queue;
}

/** Runs `done` once, when the response has left or never will. One that is queued behind another has no `close`. */
export function onFinished(response: ServerResponse, done: () => void): void {
  const queue = queueOf(response.req.socket);
  const finish = (): void => {
    if (queue.delete(finish)) done();
  };
  queue.add(finish);
  response.once('close', finish);
}
