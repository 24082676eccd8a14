import {
  type Browser,
  type BrowserContextOptions,
  expect as impatientExpect,
  type Locator,
  type Page,
} from '@playwright/test';
import { TOWN_TIMEZONE } from '../../dev/town/index.ts';
import { PHONE_VIEWPORT } from './chromium.ts';

export const expect = impatientExpect.configure({ timeout: 30_000 });

export interface FollowerOptions extends BrowserContextOptions {
  /** Without it the browser has no WebGL, which spares a test the cost of drawing streets. */
  streets?: boolean;
  /** Runs before the page is opened. */
  prepare?: (page: Page) => unknown;
}

export async function centreOf(locator: Locator) {
  return locator.evaluate((element) => {
    const { x, y, width, height } = element.getBoundingClientRect();
    return { x: x + width / 2, y: y + height / 2 };
  });
}

/** The parts of the follower page, found as a screen reader would find them. */
function followerPage(page: Page) {
  const picture = (name: string | RegExp) => page.getByRole('img', { name, exact: true });
  const leader = picture(/^Leader/);
  return {
    page,
    picture,
    leader,
    meetingPin: picture('Meeting pin'),
    /** The map follows the leader, so their movement shows against the pin. */
    async leaderToPinPx() {
      const [from, to] = [await centreOf(leader), await centreOf(picture('Meeting pin'))];
      return Math.hypot(to.x - from.x, to.y - from.y);
    },
    countdown: page.getByRole('timer'),
    banner: page.getByRole('status'),
    latestBroadcast: page.getByRole('log'),
    broadcasts: page.getByRole('region', { name: 'Broadcasts' }).getByRole('listitem'),
    /** Shown once the street map is drawn. */
    mapCredit: page.getByText(/^(© OpenStreetMap contributors|A made-up town)$/),
    button: (name: string) => page.getByRole('button', { name }),
    link: (name: string) => page.getByRole('link', { name }),
    shows: (text: string | RegExp) => expect(page.getByText(text).first()).toBeVisible(),
    /** Headless Chromium has no background tabs, so the page is told what a phone would tell it. */
    setHidden: (hidden: boolean) =>
      page.evaluate((value) => {
        Object.defineProperty(document, 'hidden', { value, configurable: true });
        document.dispatchEvent(new Event('visibilitychange'));
      }, hidden),
  };
}

/** Opens a link in a private window of a phone in the town. Close its `context` afterwards. */
export async function openFollower(browser: Browser, url: string, options: FollowerOptions = {}) {
  const { streets = false, prepare, ...contextOptions } = options;
  const context = await browser.newContext({
    viewport: PHONE_VIEWPORT,
    locale: 'en-IE',
    timezoneId: TOWN_TIMEZONE,
    ...contextOptions,
  });
  const page = await context.newPage();
  const requests: string[] = [];
  const errors: string[] = [];
  context.on('request', (request) => requests.push(request.url()));
  page.on('pageerror', (error) => errors.push(error.message));
  page.on('console', (message) => {
    if (message.text().includes('Content Security Policy')) errors.push(message.text());
  });
  if (!streets) await page.addInitScript('HTMLCanvasElement.prototype.getContext = () => null');
  await prepare?.(page);
  const response = await page.goto(url);
  return { ...followerPage(page), context, response, requests, errors };
}

export type Follower = Awaited<ReturnType<typeof openFollower>>;
