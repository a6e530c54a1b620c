const { withPodfile, withSettingsGradle } = require('expo/config-plugins');

const SCRIPT = '../scripts/phone-binaries.mjs';

const adding = (join) => (mod) => {
  if (!mod.modResults.contents.includes(SCRIPT)) mod.modResults.contents = join(mod.modResults.contents);
  return mod;
};

// Every build passes through one of these two files before it reads a library, whatever started it.
const toPodfile = adding((podfile) => `system('node', '${SCRIPT}', chdir: __dir__, exception: true)\n\n${podfile}`);
const toSettings = adding(
  (settings) => `${settings}
providers.exec {
  workingDir(rootDir)
  commandLine('node', '${SCRIPT}')
}.result.get().assertNormalExitValue()
`,
);

module.exports = (config) => withSettingsGradle(withPodfile(config, toPodfile), toSettings);
