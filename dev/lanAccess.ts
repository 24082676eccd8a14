import { once } from 'node:events';
import { createServer } from 'node:net';
import type { FastifyInstance } from 'fastify';
import type { DevAddresses } from './addresses.ts';

/**
 * A server on a LAN address answers on loopback too. The dev page stays there, since it shows the
 * inbox, and since the app that it frames needs a secure context.
 */
export async function keepLoopbackOpen(
  app: FastifyInstance,
  { port, localUrl }: DevAddresses,
): Promise<void> {
  app.addHook('onSend', async (_request, reply) => {
    const policy = reply.getHeader('content-security-policy');
    if (typeof policy !== 'string') return;
    reply.header('content-security-policy', policy.replace('frame-ancestors', `$& ${localUrl}`));
  });
  const loopback = createServer((socket) => app.server.emit('connection', socket));
  await once(loopback.listen(port, '127.0.0.1').unref(), 'listening');
}
