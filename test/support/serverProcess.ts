import { type ChildProcess, spawn } from 'node:child_process';
import { once } from 'node:events';
import { join } from 'node:path';
import { systemClock } from '@taillight/protocol';
import { startInbox } from '../../dev/mail/inbox.ts';
import { writeTownMapDir } from '../../dev/town/index.ts';
import { buildIfMissing, builtWebDir, PROJECT_DIR } from './builds.ts';
import { borrowOrCreateDatabase } from './database.ts';
import { reservePort, type RunningServer, testEnvironment } from './serverSetup.ts';
import { temporaryFolder } from './temporaryFolder.ts';

export const SERVER_DIST_DIR = join(PROJECT_DIR, 'services/api/dist');

export interface ServerProcess extends RunningServer {
  /** Has an IPC channel, for a probe that `nodeArgs` loads. */
  readonly child: ChildProcess;
  env: Record<string, string>;
  /** All that the current process has printed. */
  output: () => string;
  /** Gives the exit code, and keeps the database and the inbox. */
  stop: (signal?: NodeJS.Signals) => Promise<number | null>;
  /** Starts a stopped server again on the same port. */
  restart: () => Promise<void>;
}

export interface ServerProcessOptions {
  databaseUrl?: string;
  env?: Record<string, string>;
  nodeArgs?: string[];
}

const children = new Set<ChildProcess>();
process.once('exit', () => children.forEach((child) => child.kill('SIGKILL')));

let townMapDir: Promise<string> | undefined;

async function writeTown() {
  const folder = temporaryFolder();
  await writeTownMapDir(folder);
  return folder;
}

/** Runs a program of the production build with these settings and no others. */
export async function runBuilt(
  program: string,
  env: Record<string, string>,
  { args = [] as string[], nodeArgs = [] as string[] } = {},
) {
  await Promise.all([builtWebDir(), buildIfMissing('services/api', program)]);
  const child = spawn(process.execPath, [...nodeArgs, join(SERVER_DIST_DIR, program), ...args], {
    env: { PGPASSWORD: process.env.PGPASSWORD, ...env },
    stdio: ['ignore', 'pipe', 'pipe', 'ipc'],
  });
  children.add(child);
  let output = '';
  for (const stream of [child.stdout, child.stderr]) {
    stream?.setEncoding('utf8').on('data', (text) => (output += text));
  }
  const exited = once(child, 'close').then(([code]) => {
    children.delete(child);
    return code as number | null;
  });
  return { child, exited, output: () => output };
}

async function runUntilListening(env: Record<string, string>, nodeArgs?: string[]) {
  const run = await runBuilt('server.js', env, { nodeArgs });
  await new Promise<void>((resolve, reject) => {
    run.child.stdout?.on('data', function check() {
      if (!run.output().includes('Server listening')) return;
      run.child.stdout?.off('data', check);
      resolve();
    });
    void run.exited.then(() => reject(new Error(`The server did not start: ${run.output()}`)));
  });
  return run;
}

/** The production build as a child process. With `TLS_CERT_FILE` in `env`, its `url` is https. */
export async function startServerProcess(
  options: ServerProcessOptions = {},
): Promise<ServerProcess> {
  const mapDir = options.env?.MAP_DIR ?? (await (townMapDir ??= writeTown()));
  const database = await borrowOrCreateDatabase(options.databaseUrl);
  const inbox = await startInbox();
  const cleanUp = () => Promise.all([inbox.close(), database.drop()]);

  const reserved = await reservePort();
  const port = Number(options.env?.PORT ?? reserved.port);
  const url = `${options.env?.TLS_CERT_FILE ? 'https' : 'http'}://127.0.0.1:${port}`;
  const env = {
    ...testEnvironment(port, database.url, inbox),
    PUBLIC_URL: url,
    MAP_DIR: mapDir,
    ...options.env,
    LOG_LEVEL: options.env?.LOG_LEVEL === 'debug' ? 'debug' : 'info',
  };
  await reserved.release();
  let run = await runUntilListening(env, options.nodeArgs).catch(async (error) => {
    await cleanUp();
    throw error;
  });

  function stop(signal: NodeJS.Signals = 'SIGTERM') {
    run.child.kill(signal);
    return run.exited;
  }

  return {
    url,
    port,
    databaseUrl: database.url,
    inbox,
    clock: systemClock,
    env,
    get child() {
      return run.child;
    },
    output: () => run.output(),
    stop,
    async restart() {
      run = await runUntilListening(env, options.nodeArgs);
    },
    async close() {
      await stop();
      await cleanUp();
    },
  };
}
