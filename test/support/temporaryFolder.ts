import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

const folders: string[] = [];
process.once('exit', () => {
  folders.forEach((folder) => rmSync(folder, { recursive: true, force: true }));
});

/** Removed when this process exits. */
export function temporaryFolder() {
  const folder = mkdtempSync(join(tmpdir(), 'taillight-'));
  folders.push(folder);
  return folder;
}
