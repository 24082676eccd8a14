import { resolve } from 'node:path';
import { systemClock } from '@taillight/protocol';
import closeWithGrace from 'close-with-grace';
import { build } from 'vite';
import { buildApp } from '../services/api/src/app.ts';
import { openDatabase } from '../services/api/src/db/database.ts';
import { migrate } from '../services/api/src/db/migrate.ts';
import { listen } from '../services/api/src/http/listen.ts';
import { createSmtpMailer } from '../services/api/src/mail/mailer.ts';
import { readSettings } from '../services/api/src/settings.ts';
import { devAddresses } from './addresses.ts';
import { admitBrowserApp } from './browserAccess.ts';
import { openDevCity } from './city.ts';
import { DEMO_EMAIL, signInDemoLeader } from './demo/demoLeader.ts';
import { demoRoutes } from './demo/demoRoutes.ts';
import { seedRides } from './demo/seedRides.ts';
import { simulateRider } from './demo/simulatedRider.ts';
import { keepLoopbackOpen } from './lanAccess.ts';
import { startInbox } from './mail/inbox.ts';
import { exitWithError } from '../services/api/src/startupError.ts';
import { workbenchRoutes, type WorkbenchState } from './workbench/routes.ts';

async function start(): Promise<void> {
  const addresses = devAddresses();
  const { host, port, serverUrl, localUrl, phoneUrl } = addresses;
  const { cityMap, databaseUrl } = await openDevCity();
  const inbox = await startInbox();
  const settings = {
    ...readSettings({
      LOG_LEVEL: process.env.LOG_LEVEL ?? 'warn',
      CITY_TIMEZONE: process.env.CITY_TIMEZONE,
      DATABASE_URL: databaseUrl,
      PUBLIC_URL: localUrl,
      AUTH_SECRET: 'for development only, never for a real city',
      SMTP_URL: inbox.smtpUrl,
      MAIL_FROM: 'Taillight <rides@example.org>',
    }),
    host,
    port,
    // Production refuses plain http on a LAN.
    publicUrl: serverUrl,
  };

  const db = openDatabase(databaseUrl);
  const webDir = resolve(`.cache/page-${port}`);
  await Promise.all([
    migrate(db),
    build({
      configFile: 'apps/web/vite.config.ts',
      logLevel: 'warn',
      build: { outDir: webDir, emptyOutDir: true },
    }),
  ]);

  const mailer = createSmtpMailer(settings);
  const app = buildApp({
    settings,
    db,
    clock: systemClock,
    networkClock: systemClock,
    mailer,
    cityMap,
    webDir,
  });
  const state: WorkbenchState = {
    startedAt: Date.now(),
    phoneUrl,
    demoEmail: DEMO_EMAIL,
    demoRideUrl: null,
    mails: inbox.mails,
  };
  if (serverUrl !== localUrl) await keepLoopbackOpen(app, addresses);
  await admitBrowserApp(app);
  await app.register(workbenchRoutes, { state });
  await listen(app, settings);

  const leader = await signInDemoLeader(localUrl, inbox, db);
  const liveRide = await seedRides(leader, await demoRoutes(cityMap));
  state.demoRideUrl = liveRide?.url ?? null;
  const stopRider = liveRide && simulateRider(leader, liveRide);

  closeWithGrace({ delay: 3000, logger: false }, async ({ err }) => {
    if (err) console.error(err);
    stopRider?.();
    await app.close();
    await Promise.all([db.close(), inbox.close()]);
  });

  console.log(`
Taillight is running. Ctrl-C stops it.

  App, follower page and inbox   ${localUrl}/dev
  The app alone                  ${phoneUrl}
  A live ride                    ${liveRide?.url ?? 'the one you started'}
  The open feed                  ${serverUrl}/feed/events

Sign in as ${DEMO_EMAIL}, or with any address. The code arrives in the inbox.
`);
}

await start().catch(exitWithError);
