import { type Clock, systemClock } from '@taillight/protocol';
import type { FastifyInstance } from 'fastify';
import { startInbox } from '../../dev/mail/inbox.ts';
import { createTownMap } from '../../dev/town/index.ts';
import { buildApp } from '../../services/api/src/app.ts';
import { type Database, openDatabase } from '../../services/api/src/db/database.ts';
import { migrate } from '../../services/api/src/db/migrate.ts';
import { createSmtpMailer } from '../../services/api/src/mail/mailer.ts';
import type { CityMap } from '../../services/api/src/map/cityMap.ts';
import { readSettings } from '../../services/api/src/settings.ts';
import { builtWebDir } from './builds.ts';
import { borrowOrCreateDatabase } from './database.ts';
import { reservePort, type RunningServer, testEnvironment } from './serverSetup.ts';

export interface TestServer extends RunningServer {
  app: FastifyInstance;
  db: Database;
}

export interface TestServerOptions {
  clock?: Clock;
  networkClock?: Clock;
  /** Another server's, to share it. */
  databaseUrl?: string;
  cityMap?: CityMap;
  env?: Record<string, string>;
  extend?: (app: FastifyInstance) => unknown;
}

/** The whole server in this process, with its own database and inbox, on the made-up town. */
export async function startTestServer(options: TestServerOptions = {}): Promise<TestServer> {
  const { clock = systemClock, networkClock = systemClock, cityMap = createTownMap() } = options;
  const webDir = await builtWebDir();
  // `npm test` migrates and indexes the town once, which spares each server two seconds.
  const template = options.cityMap ? undefined : process.env.TEST_TOWN_DATABASE;
  const database = await borrowOrCreateDatabase(options.databaseUrl, template);
  const inbox = await startInbox();
  const db = openDatabase(database.url);
  let app: FastifyInstance | undefined;
  let closing: Promise<void> | undefined;

  async function closeAll() {
    await app?.close();
    await Promise.all([db.close(), inbox.close()]);
    await database.drop();
  }
  const close = () => (closing ??= closeAll());

  try {
    await migrate(db);
    const reserved = await reservePort();
    const port = Number(options.env?.PORT ?? reserved.port);
    const settings = readSettings({
      ...testEnvironment(port, database.url, inbox),
      ...options.env,
    });
    const mailer = createSmtpMailer(settings);
    app = buildApp({ settings, db, clock, networkClock, mailer, cityMap, webDir });
    await options.extend?.(app);
    await app.ready();
    await reserved.release();
    const url = await app.listen({ host: settings.host, port });
    return { url, port, databaseUrl: database.url, inbox, clock, app, db, close };
  } catch (error) {
    await close();
    throw error;
  }
}
