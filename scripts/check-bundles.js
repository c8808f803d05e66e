// Exports both phone bundles, which catches imports that only the web accepts, and holds Android's to its budget.
const { execFileSync } = require('node:child_process');
const { statSync, readFileSync } = require('node:fs');

const ANDROID_BUDGET = 4_800_000;
// Hermes ships no compiler for Linux on Arm.
const hasCompiler = !(process.platform === 'linux' && process.arch === 'arm64');

const options = ['--platform', 'android', '--platform', 'ios', '--output-dir', 'build/phones'];
execFileSync(
  process.execPath,
  ['scripts/expo.js', 'export', ...options, ...(hasCompiler ? [] : ['--no-bytecode'])],
  {
    stdio: ['ignore', 'ignore', 'inherit'],
  },
);

const { fileMetadata } = JSON.parse(readFileSync('build/phones/metadata.json', 'utf8'));
const bytes = (platform) => statSync(`build/phones/${fileMetadata[platform].bundle}`).size;
console.log(
  `Android bundle: ${bytes('android')} bytes, budget ${ANDROID_BUDGET}. iOS bundle: ${bytes('ios')} bytes.`,
);
if (hasCompiler && bytes('android') > ANDROID_BUDGET) process.exit(1);
