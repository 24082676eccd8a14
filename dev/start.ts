import { type ChildProcess, spawn } from 'node:child_process';
import { once } from 'node:events';
import { createServer } from 'node:net';
import { devAddresses } from './addresses.ts';
import { expoEnv } from './expoEnv.ts';
import { openDevCity } from './city.ts';
import { exitWithError, StartupError } from '../services/api/src/startupError.ts';

async function checkPortIsFree(host: string, port: number): Promise<void> {
  const probe = createServer();
  try {
    await once(probe.listen(port, host), 'listening');
  } catch (cause) {
    const { code = '' } = cause as NodeJS.ErrnoException;
    throw new StartupError(
      ['EADDRINUSE', 'EACCES'].includes(code)
        ? `Port ${port} on ${host} cannot be used: stop what uses it, or set PORT to the first of two free ports in a row.`
        : `${host} is not an address of this machine: set HOST to one that is, or leave it unset.`,
      { cause },
    );
  }
  await once(probe.close(), 'close');
}

/** When one stops, or this process is told to, all stop. */
function stopTogether(children: ChildProcess[]): void {
  const stopAll = (): void => children.forEach((child) => child.kill());
  process.on('SIGINT', stopAll).on('SIGTERM', stopAll).on('SIGHUP', stopAll);
  for (const child of children) {
    child.on('exit', (status) => {
      if (!child.killed) process.exitCode = status ?? 1;
      stopAll();
    });
  }
}

async function start(): Promise<void> {
  const { host, port, localUrl, phonePort } = devAddresses();
  await checkPortIsFree(host, port);
  await checkPortIsFree('127.0.0.1', port);
  await checkPortIsFree('127.0.0.1', phonePort);
  // A watcher outlives a failed start, so what can be missing is checked before it runs.
  await openDevCity();

  const watched = [
    '--include',
    'apps/web/src',
    '--include',
    'dev/workbench',
    '--exclude',
    '**/.cache/**',
  ];
  stopTogether([
    spawn('tsx', ['watch', '--clear-screen=false', ...watched, 'dev/server.ts'], {
      stdio: ['ignore', 'inherit', 'inherit'],
    }),
    spawn('expo', ['start', '--web', '--localhost', '--port', String(phonePort)], {
      cwd: 'dev/phone',
      env: {
        ...process.env,
        ...expoEnv,
        EXPO_PUBLIC_API_URL: localUrl,
        NODE_OPTIONS: '--dns-result-order=ipv4first',
      },
      stdio: ['ignore', 'ignore', 'inherit'],
    }),
  ]);
}

await start().catch(exitWithError);
