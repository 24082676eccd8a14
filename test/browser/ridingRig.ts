import { FIX_MAX_AHEAD_MS } from '@taillight/protocol';
import type { PhoneState } from '../../dev/phone/phoneState.ts';
import { expect } from '../support/follower.ts';
import { bodyOf, call, signInLeader } from '../support/leader.ts';
import { createRunningClock } from '../support/testClock.ts';
import { startAppRig } from './appRig.ts';

/** The server's clock and the phone's move on in turns, and must not drift further apart. */
const STEP_MS = FIX_MAX_AHEAD_MS / 2;

/** The app's rig, with a ride to lead and time that can be moved on. */
export async function startRidingRig() {
  const clock = createRunningClock();
  const { server, browser, openSignedIn } = await startAppRig({ clock });

  async function openPhone(leader: { email: string }) {
    const app = await openSignedIn(leader, { reducedMotion: 'reduce' });
    const { page } = app;
    return {
      ...app,
      dialog: page.getByRole('dialog'),
      figure: (name: string | RegExp) => page.getByRole('group', { name }),
      lamp: page.getByRole('img', { name: 'Your position' }),
      unlitLamp: page.getByRole('img', { name: 'Your last known position' }),
      isGpsRunning: () => page.evaluate('simulatedPhone.isGpsRunning()'),
      async rideFor(ms: number) {
        for (let leftMs = ms; leftMs > 0; leftMs -= STEP_MS) {
          const stepMs = Math.min(leftMs, STEP_MS);
          await Promise.all([
            page.evaluate(`simulatedPhone.fastForward(${stepMs})`),
            clock.jump(stepMs),
          ]);
        }
      },
    };
  }

  /** A new leader's phone, at the meeting point and on Ride Detail of a ride round the town loop. */
  async function atRide(state: Partial<PhoneState> = {}) {
    const leader = await signInLeader(server);
    const ride = await leader.postFullRide();
    const phone = await openPhone(leader);
    await phone.set({ permissionAsked: true, speedKmh: 0, ride, ...state });
    await phone.tap(/^Full Moon Ride/);
    const followersSee = async () => bodyOf(await call(server, 'GET', `/r/${ride.slug}/state`));
    return { leader, ride, phone, followersSee };
  }

  async function onRide(state?: Partial<PhoneState>) {
    const scene = await atRide(state);
    await scene.phone.tap('Start ride');
    await expect(scene.phone.lamp).toBeVisible();
    return scene;
  }

  return { server, browser, clock, openPhone, atRide, onRide };
}
