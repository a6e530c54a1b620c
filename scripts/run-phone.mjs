// Builds a development build and starts it on a phone or simulator: run-phone.mjs ios|android [options of expo run].
import { execFileSync } from 'node:child_process';
import { readFileSync, writeFileSync } from 'node:fs';

const [platform, ...options] = process.argv.slice(2);
const env = { ...process.env, EXPO_NO_TELEMETRY: '1' };
const run = (...command) =>
  execFileSync('npx', command, { stdio: 'inherit', env, shell: process.platform === 'win32' });

// Prebuild would make Expo and React Native dependencies of the command's package.
const manifest = readFileSync('package.json');
try {
  run('expo', 'prebuild', '--no-install', '--platform', platform);
} finally {
  writeFileSync('package.json', manifest);
}
run('expo', `run:${platform}`, ...options);
