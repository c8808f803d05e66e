const { execFileSync } = require('node:child_process');
const { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync } = require('node:fs');
const { tmpdir } = require('node:os');
const { join } = require('node:path');

const ROOT = join(__dirname, '../..');
const INPUTS = ['app.config.ts', 'package.json', 'plugins', 'modules', 'assets', 'index.ts'];

/** A temporary copy of what prebuild reads, so that the checkout gains no native folders. */
function copyProject() {
  const folder = mkdtempSync(join(tmpdir(), 'parked-car-native-'));
  for (const name of INPUTS) cpSync(join(ROOT, name), join(folder, name), { recursive: true });
  symlinkSync(join(ROOT, 'node_modules'), join(folder, 'node_modules'), 'junction');
  const node = (args, env) =>
    execFileSync(process.execPath, args, {
      cwd: folder,
      env: { ...process.env, CI: '1', ...env },
      stdio: 'pipe',
    });
  return {
    prebuild: (env) => node([join(ROOT, 'scripts/expo.js'), 'prebuild', '--no-install'], env),
    autolinking: (command, platform) =>
      JSON.parse(node(['node_modules/expo/bin/autolinking', command, '--platform', platform, '--json'])),
    path: (name) => join(folder, name),
    read: (name) => readFileSync(join(folder, name), 'utf8'),
    remove: () => rmSync(folder, { recursive: true, force: true }),
  };
}

module.exports = { copyProject };
