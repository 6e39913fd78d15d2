import { networkInterfaces } from 'node:os';

import { execa } from 'execa';

import { becomeServer, buildServer } from '../build/server';
import { localNetworkAddress } from '../local-network';

const host = process.env.HOST ?? localNetworkAddress(networkInterfaces());
if (host === undefined || host === '0.0.0.0') {
  console.error("Join the phone's network, or set HOST to this computer's address on it.");
  process.exit(1);
}
process.env.HOST = host;
const apiUrl = `http://${host}:${process.env.PORT ?? 8080}`;
const isLoopback = ['127.0.0.1', 'localhost'].includes(host);
const expoArgs = ['start', isLoopback ? '--localhost' : '--lan', ...process.argv.slice(2)];

await buildServer();
const reach = isLoopback ? 'only this computer' : 'anyone on this network';
console.error(`The app will use ${apiUrl}, which ${reach} can reach.`);

const expo = execa('expo', expoArgs, {
  cwd: 'apps/mobile',
  preferLocal: true,
  env: {
    EXPO_PUBLIC_API_URL: apiUrl,
    REACT_NATIVE_PACKAGER_HOSTNAME: host,
    EXPO_NO_TELEMETRY: '1',
  },
  stdio: 'inherit',
  reject: false,
});

// Whichever of the two ends first takes the other with it.
const expoResult = await Promise.race([becomeServer(['serve']), expo]);
if (expoResult) {
  process.exitCode = expoResult.exitCode;
  process.kill(process.pid, 'SIGTERM');
} else {
  expo.kill();
}
