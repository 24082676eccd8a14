import assert from 'node:assert/strict';
import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { after, afterEach } from 'node:test';
import staticFiles from '@fastify/static';
import type { BrowserContextOptions, Page } from '@playwright/test';
import Fastify from 'fastify';
import { admitBrowserApp } from '../../dev/browserAccess.ts';
import type { PhoneControls } from '../../dev/phoneControls.ts';
import { StartupError } from '../../services/api/src/startupError.ts';
import { TOWN_TIMEZONE } from '../../dev/town/index.ts';
import { launchChromium, PHONE_VIEWPORT } from '../support/chromium.ts';
import { expect } from '../support/follower.ts';
import { bodyOf, type TestLeader } from '../support/leader.ts';
import { startTestServer, type TestServer, type TestServerOptions } from '../support/server.ts';
import { PROJECT_DIR } from '../support/builds.ts';

const PHONE_DIR = join(PROJECT_DIR, 'dev/phone/dist');

export const ridesOf = async (leader: TestLeader) =>
  bodyOf(await leader.call('GET', '/rides')).rides;

/** The leader's app, worked as a screen reader would. Screens beneath the top one are hidden. */
function appOn(page: Page, server: TestServer) {
  const button = (name: string | RegExp) => page.getByRole('button', { name, exact: true });
  const box = (name: string) => page.getByRole('textbox', { name, exact: true });
  const text = (words: string | RegExp) => page.getByText(words).filter({ visible: true });
  const tap = (name: string | RegExp) => button(name).click();
  return {
    page,
    button,
    box,
    text,
    tap,
    answer: (name: string) =>
      page.getByRole('dialog').getByRole('button', { name, exact: true }).click(),
    shows: (words: string | RegExp) => expect(text(words).first()).toBeVisible(),
    set: (controls: Partial<PhoneControls>) =>
      page.evaluate(`simulatedPhone.set(${JSON.stringify(controls)})`),
    restart: () => page.reload(),
    async pick(label: string, name: string, content: string | Buffer) {
      const [chooser] = await Promise.all([page.waitForEvent('filechooser'), tap(label)]);
      const mimeType = name.endsWith('.jpg') ? 'image/jpeg' : 'application/octet-stream';
      await chooser.setFiles({ name, mimeType, buffer: Buffer.from(content) });
    },
    async signIn(email: string) {
      await box('E-mail').fill(email);
      await tap('Send code');
      await box('Code').waitFor();
      await box('Code').fill(server.inbox.newestCodeFor(email));
      await button('Create Ride').waitFor();
    },
  };
}

/** One server and browser for a test file. A test fails if the app threw an error. */
export async function startAppRig(serverOptions: TestServerOptions = {}) {
  if (!existsSync(join(PHONE_DIR, 'index.html'))) {
    throw new StartupError(`${PHONE_DIR} holds no app: run "npx expo export -p web" in dev/phone.`);
  }
  const browser = await launchChromium();
  const server = await startTestServer({
    ...serverOptions,
    extend: admitBrowserApp,
  }).catch(async (error) => {
    await browser.close();
    throw error;
  });
  const host = Fastify().register(staticFiles, { root: PHONE_DIR });
  after(async () => {
    await browser.close();
    await Promise.all([host.close(), server.close()]);
  });
  const appUrl = await host.listen({ host: '127.0.0.1', port: 0 });

  const errors: string[] = [];
  afterEach(async () => {
    await Promise.all(browser.contexts().map((context) => context.close()));
    assert.deepEqual(errors.splice(0), []);
  });

  async function open(options: BrowserContextOptions = {}) {
    const page = await browser.newPage({
      viewport: PHONE_VIEWPORT,
      locale: 'en-IE',
      timezoneId: TOWN_TIMEZONE,
      ...options,
    });
    page.on('pageerror', (error) => errors.push(error.message));
    // The ride is then drawn on plain ground, which spares a test the cost of streets.
    await page.route('**/map/style/*', (route) => route.abort());
    await page.goto(`${appUrl}/?server=${server.url}`);
    return appOn(page, server);
  }

  async function openSignedIn({ email }: { email: string }, options?: BrowserContextOptions) {
    const app = await open(options);
    await app.signIn(email);
    return app;
  }

  return { server, browser, open, openSignedIn };
}
