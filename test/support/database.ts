import { randomBytes } from 'node:crypto';
import { dropDatabase, ensureDatabase } from '../../dev/postgres.ts';

/** `npm test` sets a prefix for its run, and drops whatever a crashed test left under it. */
const prefix = process.env.TEST_DATABASE_PREFIX ?? 'taillight_test_';

export interface TestDatabase {
  url: string;
  drop: () => Promise<void>;
}

/** A database of the caller's own: empty, or a copy of `template`. */
export async function createTestDatabase(template?: string): Promise<TestDatabase> {
  const name = prefix + randomBytes(6).toString('hex');
  return { url: await ensureDatabase(name, template), drop: () => dropDatabase(name) };
}

export async function borrowOrCreateDatabase(
  url?: string,
  template?: string,
): Promise<TestDatabase> {
  return url ? { url, drop: async () => {} } : createTestDatabase(template);
}
