// What can be checked of the phone builds with no phone SDK: the generated projects, and the release bundles.
// With `projects` or `bundles` as its argument, it checks only that.
import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import fs from 'node:fs';
import { availableParallelism, tmpdir } from 'node:os';
import path from 'node:path';

const ROOT = path.join(import.meta.dirname, '..');
const PREBUILD_INPUTS = 'package.json app.config.ts react-native.config.js config plugins modules assets/app';
const NATIVE_LIBRARIES = ['@shopify/react-native-skia', 'llama.rn', 'onnxruntime-react-native'];
const ANDROID_PERMISSIONS = [
  'ACCESS_NETWORK_STATE',
  'INTERNET',
  'MODIFY_AUDIO_SETTINGS',
  'RECORD_AUDIO',
  'VIBRATE',
  'WRITE_EXTERNAL_STORAGE',
];
const IOS_PURPOSES = ['Microphone', 'PhotoLibrary', 'PhotoLibraryAdd', 'SpeechRecognition'];
const TRACKERS = /^\s*(?:implementation|api|\w+\.dependency)\b.*(?:firebase|mlkit|analytics|crashlytics|sentry)/im;
/** From 1.29 on, ONNX Runtime's builds send telemetry. */
const ONNX_RUNTIME = '1.28.0';
const PATCHED = {
  'onnxruntime-react-native/android/build.gradle': `onnxruntime-android:${ONNX_RUNTIME}@aar`,
  'onnxruntime-react-native/onnxruntime-react-native.podspec': `"onnxruntime-c", "${ONNX_RUNTIME}"`,
  '@react-native-ai/apple/ios/AppleLLMImpl.swift': 'in orderedProperties',
};
const OUR_STRAYS = /\.(node|web|test|fake|contract)\.tsx?$|\/(testing|e2e|cli|bench|device-check)\/|DeviceCheck/;
const LIBRARY_STRAYS =
  /node_modules\/(node-av|sharp|@napi-rs|node-llama-cpp|@wllama|@mediabunny|@lottiefiles|canvaskit-wasm|onnxruntime-(node|web)|react-native-web|vitest|fast-check)\//;

const env = { ...process.env, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' };
const run = (cwd, tool, ...args) =>
  execFileSync(path.join(ROOT, 'node_modules/.bin', tool), args, { cwd, env, encoding: 'utf8', maxBuffer: 1 << 26 });
const find = (folder, pattern) => fs.globSync(pattern, { cwd: folder }).map((file) => path.join(folder, file));
const read = (file) => fs.readFileSync(file, 'utf8');
const captures = (text, pattern) => [...new Set([...text.matchAll(pattern)].map((match) => match[1]))].sort();

const localModules = find(ROOT, 'modules/*/expo-module.config.json').map((file) => ({
  name: path.basename(path.dirname(file)),
  ...JSON.parse(read(file)),
}));

/** Returns the folders of the linked packages. */
function checkLinks(project, platform) {
  const ask = (...args) => JSON.parse(run(project, 'expo-modules-autolinking', ...args, '--json'));
  const { modules } = ask('resolve', '-p', platform);
  for (const local of localModules.filter(({ platforms }) => platforms.includes(platform))) {
    const linked = JSON.stringify(modules.find(({ packageName }) => packageName === local.name) ?? null);
    for (const entry of local[platform].modules) assert(linked.includes(`"${entry}"`), `${entry} is not linked`);
  }
  const { dependencies } = ask('react-native-config', '-p', platform === 'apple' ? 'ios' : platform);
  for (const name of NATIVE_LIBRARIES) assert(dependencies[name], `${name} is not linked on ${platform}`);
  const names = [...modules.map(({ packageName }) => packageName), ...Object.keys(dependencies)];
  const folders = names.flatMap((name) => find(ROOT, `{modules,node_modules}/${name}`));
  for (const file of folders.flatMap((folder) => find(folder, '{android/build.gradle*,{.,ios}/*.podspec}'))) {
    assert.doesNotMatch(read(file), TRACKERS, `${file} brings a tracker`);
  }
  return folders;
}

function checkAndroid(project) {
  const manifest = read(path.join(project, 'android/app/src/main/AndroidManifest.xml'));
  const linked = checkLinks(project, 'android');
  for (const file of linked.flatMap((folder) => find(folder, 'android/build.gradle*'))) {
    // Google Play refuses native code that is not aligned to 16 KB pages.
    if (/externalNativeBuild\s*\{/.test(read(file)))
      assert(/FLEXIBLE_PAGE_SIZES=ON/.test(read(file)), `${file} is not aligned`);
  }
  const libraries = linked.flatMap((folder) => find(folder, 'android/src/main/AndroidManifest.xml'));
  const asked = captures([manifest, ...libraries.map(read)].join(), /<uses-permission[^>]*permission\.(\w+)/g);
  const blocked = captures(manifest, /permission\.(\w+)" tools:node="remove"/g);
  assert.deepEqual(
    asked.filter((name) => !blocked.includes(name)),
    ANDROID_PERMISSIONS,
  );
  assert.match(manifest, /android:allowBackup="false"/);
  assert.match(manifest, /TransportBackendDiscovery" tools:node="remove"/);
}

function checkIos(project) {
  checkLinks(project, 'apple');
  const plist = read(find(project, 'ios/*/Info.plist')[0]);
  const translations = find(project, 'ios/*/Supporting/{en,fr,ar}.lproj/InfoPlist.strings').map(read);
  assert.equal(new Set(translations).size, 3);
  // The development client's local network text is taken out of release builds by its own build phase.
  for (const text of [plist, ...translations]) {
    assert.deepEqual(captures(text, /NS(?!LocalNetwork)(\w+)UsageDescription/g), IOS_PURPOSES);
  }
  assert.doesNotMatch(plist, /UIBackgroundModes|PRODUCT_NAME\) to/);
  assert.match(plist, /UISceneDelegateClassName<\/key>\s*<string>EXExpoAppSceneDelegate/);
  assert.match(read(find(project, 'ios/*/AppDelegate.swift')[0]), /ExpoReactNativeFactoryProvider/);
}

function checkPatches() {
  for (const [file, wanted] of Object.entries(PATCHED)) {
    assert(read(path.join(ROOT, 'node_modules', file)).includes(wanted), `${file} lacks ${wanted}`);
  }
}

function projects(project) {
  for (const input of PREBUILD_INPUTS.split(' ')) {
    fs.cpSync(path.join(ROOT, input), path.join(project, input), { recursive: true });
  }
  fs.symlinkSync(path.join(ROOT, 'node_modules'), path.join(project, 'node_modules'));
  run(project, 'expo', 'prebuild', '--no-install');
  checkAndroid(project);
  checkIos(project);
  for (const file of ['ios/Podfile', 'android/settings.gradle']) {
    assert.match(read(path.join(project, file)), /scripts\/phone-binaries\.mjs/, `${file} gets no prebuilt libraries`);
  }
  checkPatches();
}

function bundles(output) {
  // Hermes's compiler, which also refuses syntax that a phone cannot run, has no build for Linux on Arm.
  const bytecode = process.platform === 'linux' && process.arch === 'arm64' ? ['--no-bytecode'] : [];
  const flags = ['--source-maps', '--max-workers', String(Math.min(availableParallelism(), 8)), ...bytecode];
  run(ROOT, 'expo', 'export', '-p', 'ios', '-p', 'android', '--output-dir', output, ...flags);
  for (const platform of ['ios', 'android']) {
    const maps = find(output, `_expo/static/js/${platform}/*.map`);
    const sources = maps.flatMap((file) => JSON.parse(read(file)).sources).map((file) => file.replace(ROOT, ''));
    const strays = sources.filter((file) => (file.includes('node_modules') ? LIBRARY_STRAYS : OUR_STRAYS).test(file));
    assert.deepEqual(strays, [], `The ${platform} bundle holds Node, web or test code:\n${strays.join('\n')}`);
    for (const { name } of localModules) {
      assert(sources.includes(`/modules/${name}/index.ts`), `The ${platform} bundle does not use ${name}`);
    }
  }
}

for (const check of [projects, bundles].filter(({ name }) => name === (process.argv[2] ?? name))) {
  const folder = fs.mkdtempSync(path.join(tmpdir(), 'phone-build-'));
  try {
    check(folder);
    console.log(`The phone ${check.name} pass.`);
  } finally {
    fs.rmSync(folder, { recursive: true });
  }
}
