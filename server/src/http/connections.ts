import type { Socket } from 'node:net';
import { noteNewConnection, noteRequest } from '../platform/let-others-run';
import type { Api } from './api';
import { clientOf } from './viewer';

/** A street party shares one address, and each of its browsers opens seven. */
const CONNECTIONS_PER_ADDRESS = 2000;

/** One sender must not use up the files that the process may open. */
export function limitConnections({ ctx: { settings }, fastify: { server } }: Api): void {
  server.on('connection', noteNewConnection).on('request', noteRequest);
  // Behind a proxy, all connections are the proxy's.
  if (settings.TRUST_PROXY > 0) return;

  const allowed = CONNECTIONS_PER_ADDRESS * Math.max(1, settings.RATE_LIMIT_FACTOR);
  const open = new Map<string, Set<Socket>>();
  server.on('connection', (socket: Socket) => {
    const client = clientOf({ ip: socket.remoteAddress ?? '' });
    const own = open.get(client) ?? new Set();
    if (own.size >= allowed) return void socket.destroy();
    open.set(client, own.add(socket));
    socket.once('close', () => {
      own.delete(socket);
      if (own.size === 0) open.delete(client);
    });
  });
}
