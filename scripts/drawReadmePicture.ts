import { palettes } from '@taillight/theme/tokens';
import sharp from 'sharp';
import { devAddresses } from '../dev/addresses.ts';
import { DEMO_EMAIL } from '../dev/demo/demoLeader.ts';
import { launchChromium } from '../test/support/chromium.ts';

const GAP_PX = 40;
const MAP_SETTLES_MS = 5000;
const { background } = palettes.dark;

// In a process of its own, the app's frame would be drawn at a lower resolution.
const browser = await launchChromium(['--disable-site-isolation-trials']);
try {
  const page = await browser.newPage({
    viewport: { width: 1280, height: 880 },
    deviceScaleFactor: 1.5,
    colorScheme: 'dark',
    locale: 'en-IE',
    timezoneId: 'Europe/Amsterdam',
  });
  page.setDefaultTimeout(180_000);
  const app = page.frameLocator('#phone');
  const tap = (name: string | RegExp): Promise<void> =>
    app.getByRole('button', { name, exact: true }).first().click();
  const type = (name: string, text: string): Promise<void> =>
    app.getByRole('textbox', { name, exact: true }).fill(text);
  const photograph = (frame: string): Promise<Buffer> =>
    page.locator(frame).screenshot({ style: `body { background: ${background} }` });

  await page.goto(`${devAddresses().serverUrl}/dev`);
  // Without a layer of their own, Chromium paints white over the frames' corners near a map.
  await page.addStyleTag({ content: 'iframe { will-change: transform }' });
  await type('E-mail', DEMO_EMAIL);
  const subjects = page.locator('#inbox b');
  const earlierMails = await subjects.count();
  await tap('Send code');
  await subjects.nth(earlierMails).waitFor();
  await type('Code', (await subjects.first().innerText()).replace(/\D/g, ''));

  await tap(/^Sunset Disco Cruise/);
  await page.waitForTimeout(MAP_SETTLES_MS);
  const pictures = [await photograph('#phone')];

  await tap('Back');
  for (const button of [/^Full Moon Ride/, 'Open live ride', 'Share from this phone', 'Continue'])
    await tap(button);
  await type('Broadcast', 'Stopping at the park');
  await tap('Send');
  await page.waitForTimeout(MAP_SETTLES_MS);
  pictures.push(await photograph('#phone'), await photograph('#follower'));

  await sharp(pictures, { join: { across: pictures.length, shim: GAP_PX, background } })
    .extend({ top: GAP_PX, right: GAP_PX, bottom: GAP_PX, left: GAP_PX, background })
    .png({ palette: true })
    .toFile('docs/taillight.png');
} finally {
  await browser.close();
}
