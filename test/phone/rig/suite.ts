import { after, type TestContext } from 'node:test';
import { createHeadlessPhone } from './headlessPhone.ts';
import { planOuting, startClockedServer } from './outing.ts';

export const WAYS_TO_HEAR = [
  { way: 'on the socket', socketsBlocked: false },
  { way: 'by HTTP', socketsBlocked: true },
];

/** One server for a test file, and phones that are put away after each test. */
export async function startSuite() {
  const server = await startClockedServer();
  after(server.close);

  async function plan(t: TestContext) {
    const outing = await planOuting(server);
    t.after(outing.phone.close);
    return outing;
  }

  return {
    server,
    plan,
    async setOff(t: TestContext) {
      const outing = await plan(t);
      await outing.start();
      return outing;
    },
    async secondPhone(t: TestContext, email: string) {
      const phone = createHeadlessPhone(server);
      t.after(phone.close);
      await phone.signIn(email);
      return phone;
    },
  };
}
