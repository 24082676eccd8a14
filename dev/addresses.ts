import { StartupError } from '../services/api/src/startupError.ts';

export interface DevAddresses {
  /** Where the server listens. */
  host: string;
  port: number;
  /** In links. */
  serverUrl: string;
  /** The same server, from this machine. */
  localUrl: string;
  phonePort: number;
  phoneUrl: string;
}

/** Loopback, unless `HOST` names this machine's LAN address for a real phone. */
export function devAddresses(): DevAddresses {
  const host = process.env.HOST?.replace(/^localhost$/, '') || '127.0.0.1';
  const port = Number(process.env.PORT || 3000);
  const phonePort = port + 1;
  if (!Number.isInteger(port) || port < 1 || phonePort > 65_535) {
    throw new StartupError('Set PORT to a number from 1 to 65534, or leave it unset.');
  }
  if (!URL.canParse(`http://${host}`) || host === '0.0.0.0') {
    throw new StartupError(
      'Set HOST to the IPv4 address or name by which a phone reaches this machine, or leave it unset.',
    );
  }
  return {
    host,
    port,
    serverUrl: `http://${host}:${port}`,
    localUrl: `http://127.0.0.1:${port}`,
    phonePort,
    phoneUrl: `http://127.0.0.1:${phonePort}`,
  };
}
