import { execFile } from 'node:child_process';
import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { promisify } from 'node:util';

export const PROJECT_DIR = join(import.meta.dirname, '../..');

/** `npm test` builds first; this is for a test file that is run alone. */
export async function buildIfMissing(workspace: string, product: string) {
  if (existsSync(join(PROJECT_DIR, workspace, 'dist', product))) return;
  await promisify(execFile)('npm', ['run', 'build', '-w', workspace], { cwd: PROJECT_DIR });
}

export async function builtWebDir() {
  await buildIfMissing('apps/web', '.vite/manifest.json');
  return join(PROJECT_DIR, 'apps/web/dist');
}
