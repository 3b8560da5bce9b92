// Exports the web app with the demo flag, for the browser tests and benchmarks.
// Usage: node scripts/export-web.mjs [folder] [--release]
import { spawnSync } from 'node:child_process';
import { resolve } from 'node:path';
import { quietEnv } from './quiet-tools.mjs';

const isRelease = process.argv.includes('--release');
const folder = process.argv.slice(2).find((argument) => !argument.startsWith('--'));
const output = resolve(folder ?? `apps/mobile/dist-${isRelease ? 'release' : 'demo'}`);

const { status } = spawnSync(`npx expo export --platform web --output-dir "${output}"`, {
  shell: true,
  stdio: 'inherit',
  cwd: 'apps/mobile',
  // The tests start a backend on 8797, and put TLS in front of it for the release.
  env: {
    ...quietEnv,
    EXPO_PUBLIC_DEMO: isRelease ? '0' : '1',
    EXPO_PUBLIC_BACKEND_URL: isRelease ? 'https://127.0.0.1:8798' : 'http://127.0.0.1:8797',
  },
});
process.exit(status ?? 1);
