// Puts llama.rn's and Skia's prebuilt libraries where a phone build expects them. `npm ci` leaves both out, because
// nothing else uses them. CocoaPods and Gradle run this (plugins/phone-binaries.js), and a second run does nothing.
import { execSync } from 'node:child_process';
import { existsSync } from 'node:fs';
import path from 'node:path';

const ROOT = path.join(import.meta.dirname, '..');
const run = (tool) => execSync(`npx --no ${tool}`, { cwd: ROOT, stdio: 'inherit' });

if (!existsSync(path.join(ROOT, 'node_modules/@shopify/react-native-skia/libs/android'))) run('install-skia');
run('llama-rn-download-artifacts');
