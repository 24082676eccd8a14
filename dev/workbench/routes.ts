import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { build } from 'esbuild';
import type { FastifyInstance } from 'fastify';
import { isLoopbackHost } from '../../services/api/src/http/network.ts';
import type { ReceivedMail } from '../mail/inbox.ts';

export interface WorkbenchState {
  /** Changes with each restart, which tells the page to reload the follower frame. */
  startedAt: number;
  phoneUrl: string;
  demoEmail: string;
  demoRideUrl: string | null;
  mails: ReceivedMail[];
}

/** `/dev`: the app and the follower page side by side, with the inbox and the phone's controls. */
export async function workbenchRoutes(
  app: FastifyInstance,
  { state }: { state: WorkbenchState },
): Promise<void> {
  // The inbox holds sign-in codes, so it is not for the LAN.
  app.addHook('onRequest', async (request, reply) => {
    if (!isLoopbackHost(request.ip)) return reply.callNotFound();
  });

  const here = (name: string): string => join(import.meta.dirname, name);
  const script = await build({
    entryPoints: [here('page.ts')],
    bundle: true,
    format: 'esm',
    write: false,
  });
  const files = [
    ['/dev', 'text/html', await readFile(here('page.html'))],
    ['/dev/page.css', 'text/css', await readFile(here('page.css'))],
    ['/dev/page.js', 'text/javascript', script.outputFiles[0]?.text],
  ] as const;

  for (const [path, type, content] of files) {
    app.get(path, (_request, reply) => {
      // The page frames the app, which is on another origin.
      reply.raw.removeHeader('content-security-policy');
      return reply.removeHeader('content-security-policy').type(type).send(content);
    });
  }
  app.get('/dev/state', () => state);
}
