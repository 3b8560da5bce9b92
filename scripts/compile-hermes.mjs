// Compiles the built phone bundles with React Native's own Hermes compiler, which refuses syntax that a browser takes.
// Linux has it only for x86-64; elsewhere HERMESC_RUNNER names an emulator.
import { execFileSync } from 'node:child_process';
import { mkdtempSync, readdirSync, rmSync, statSync } from 'node:fs';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';

const BINARIES = { linux: 'linux64-bin/hermesc', darwin: 'osx-bin/hermesc', win32: 'win64-bin/hermesc.exe' };
const reactNative = createRequire(import.meta.url).resolve('react-native/package.json');
const home = dirname(createRequire(reactNative).resolve('hermes-compiler/package.json'));
const [command, ...prefix] = [
  process.env.HERMESC_RUNNER,
  join(home, 'hermesc', BINARIES[process.platform]),
].filter(Boolean);

const scratch = mkdtempSync(join(tmpdir(), 'life-calendar-hermes-'));
try {
  for (const platform of ['ios', 'android']) {
    const folder = `apps/mobile/dist/_expo/static/js/${platform}`;
    const bundle = join(
      folder,
      readdirSync(folder).find((name) => name.endsWith('.js')),
    );
    const bytecode = join(scratch, `${platform}.hbc`);
    execFileSync(command, [...prefix, '-emit-binary', '-O', '-w', '-out', bytecode, bundle], {
      stdio: 'inherit',
    });
    console.log(
      `Hermes compiled the ${platform} bundle to ${Math.round(statSync(bytecode).size / 1000)} kB.`,
    );
  }
} finally {
  rmSync(scratch, { recursive: true });
}
