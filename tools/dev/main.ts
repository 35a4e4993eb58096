import { spawn } from 'node:child_process';
import { networkInterfaces } from 'node:os';

import { ROOT, runCommand } from '../command';
import { serveAt } from '../loopback';
import { EXPO_ENV } from '../programs';
import { typedExtract } from '../start/area';
import { localEnv } from '../start/webBuild';
import { localServers } from '../start/webServer';

/** Where a phone on the same network reaches this computer. The variable is Expo's own, and so moves both servers. */
function ownAddress(): string {
  const addresses = Object.values(networkInterfaces()).flat();
  const onNetwork = addresses.find((entry) => entry?.family === 'IPv4' && !entry.internal);
  return process.env.REACT_NATIVE_PACKAGER_HOSTNAME ?? onNetwork?.address ?? '127.0.0.1';
}

runCommand(async () => {
  const extract = typedExtract();
  const host = ownAddress();
  const servers = await localServers(extract, (_request, response) => response.writeHead(404).end());
  const { url } = await serveAt(host, servers, 0);
  console.log(`Routes, search and streets are at ${url}`);

  const env = {
    ...process.env,
    ...EXPO_ENV,
    ...localEnv(extract, url),
    REACT_NATIVE_PACKAGER_HOSTNAME: host,
  };
  const port = process.env.PORT ? ['--port', process.env.PORT] : [];
  spawn(process.execPath, [require.resolve('expo/bin/cli'), 'start', '--dev-client', ...port], {
    cwd: ROOT,
    env,
    stdio: 'inherit',
  }).on('exit', (status) => process.exit(status ?? 1));
});
