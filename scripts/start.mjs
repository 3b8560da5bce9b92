// Starts the backend and serves the app, with the stand-in store. Both stop together.
// --phone listens on the local network instead of loopback; --dev adds fast refresh, and is slower.
import { spawn } from 'node:child_process';
import { createRequire } from 'node:module';
import { createServer } from 'node:net';
import { networkInterfaces } from 'node:os';
import { quietEnv } from './quiet-tools.mjs';

const isForPhone = process.argv.includes('--phone');
const { resolve } = createRequire(import.meta.url);

function fail(message) {
  console.error(message);
  process.exit(1);
}

async function freePort(setting, usual) {
  const port = Number(process.env[setting]?.trim() || usual);
  if (!Number.isInteger(port) || port < 1 || port > 65535)
    fail(`${setting} must be a port number from 1 to 65535.`);
  await new Promise((done) => {
    const probe = createServer().listen(port, '127.0.0.1', () => probe.close(done));
    probe.on('error', () => fail(`Port ${port} is in use. Set ${setting} to another.`));
  });
  return port;
}

function networkAddress() {
  const found = Object.values(networkInterfaces())
    .flat()
    .find(({ family, internal }) => family === 'IPv4' && !internal);
  return (
    process.env.REACT_NATIVE_PACKAGER_HOSTNAME ?? found?.address ?? fail('This computer is not on a network.')
  );
}

const appPort = await freePort('APP_PORT', 8081);
const backendPort = await freePort('BACKEND_PORT', 8787);
const host = isForPhone ? networkAddress() : '127.0.0.1';

const backend = spawn(process.execPath, ['--import', 'tsx', 'src/server.ts'], {
  cwd: 'apps/backend',
  stdio: ['ignore', 'inherit', 'inherit'],
  env: { ...process.env, BACKEND_PORT: `${backendPort}`, BACKEND_HOST: host },
});

const expoArguments = [
  // "localhost" would otherwise bind only ::1 on some systems, and 127.0.0.1 would not answer.
  '--dns-result-order=ipv4first',
  resolve('expo/bin/cli'),
  'start',
  `--port=${appPort}`,
  ...(isForPhone ? [] : ['--localhost']),
  ...(process.argv.includes('--dev') ? [] : ['--no-dev', '--minify']),
];
const app = spawn(process.execPath, expoArguments, {
  cwd: 'apps/mobile',
  stdio: 'inherit',
  env: {
    ...quietEnv,
    EXPO_PUBLIC_DEMO: '1',
    EXPO_PUBLIC_BACKEND_URL: `http://${host}:${backendPort}`,
    ...(isForPhone
      ? // Expo Go on an iPhone needs a signed-in CLI, which offline mode rules out.
        { REACT_NATIVE_PACKAGER_HOSTNAME: host, EXPO_OFFLINE: process.env.EXPO_OFFLINE }
      : // Headless keeps Expo from downloading DevTools and announcing itself on the network.
        { EXPO_UNSTABLE_HEADLESS: '1' }),
  },
});

if (!isForPhone)
  console.log(`Open http://localhost:${appPort} in a browser. The first load takes a minute to bundle.`);

const children = [backend, app];
const stop = () => children.forEach((child) => child.kill());
for (const signal of ['SIGINT', 'SIGTERM', 'SIGHUP']) process.on(signal, stop);
for (const child of children) {
  child.on('exit', (code) => {
    process.exitCode ||= code ?? 0;
    stop();
  });
}
