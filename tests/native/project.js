const { execFileSync } = require('node:child_process');
const { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync, writeFileSync } = require('node:fs');
const { tmpdir } = require('node:os');
const { join } = require('node:path');

const ROOT = join(__dirname, '../..');
const INPUTS = ['app.config.ts', 'package.json', 'plugins', 'modules', 'assets', 'index.ts'];

const EXAMPLE_ENV = readFileSync(join(ROOT, '.env.example'), 'utf8');
// The shell's own values would win over the file.
const SHELL_ENV = Object.entries(process.env).filter(([name]) => !EXAMPLE_ENV.includes(`\n${name}=`));

/** A temporary copy of what prebuild reads, so that the checkout gains no native folders. */
function copyProject() {
  const folder = mkdtempSync(join(tmpdir(), 'parked-car-native-'));
  for (const name of INPUTS) cpSync(join(ROOT, name), join(folder, name), { recursive: true });
  symlinkSync(join(ROOT, 'node_modules'), join(folder, 'node_modules'), 'junction');
  const node = (args) =>
    execFileSync(process.execPath, args, {
      cwd: folder,
      env: { ...Object.fromEntries(SHELL_ENV), CI: '1' },
      stdio: 'pipe',
    });
  return {
    /** Fills in `.env.example` with these values, as a builder would. */
    prebuild(values) {
      const fill = (_, name, example) => `${name}=${values[name] ?? example}`;
      writeFileSync(join(folder, '.env'), EXAMPLE_ENV.replace(/^(\w+)=(.*)$/gm, fill));
      node([join(ROOT, 'scripts/expo.js'), 'prebuild', '--no-install']);
    },
    autolinking: (command, platform) =>
      JSON.parse(node(['node_modules/expo/bin/autolinking', command, '--platform', platform, '--json'])),
    path: (name) => join(folder, name),
    read: (name) => readFileSync(join(folder, name), 'utf8'),
    remove: () => rmSync(folder, { recursive: true, force: true }),
  };
}

module.exports = { copyProject };
