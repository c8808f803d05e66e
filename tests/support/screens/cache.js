const { createHash } = require('node:crypto');
const { existsSync, mkdirSync, readFileSync, renameSync, writeFileSync } = require('node:fs');
const { join } = require('node:path');

// An install clears it, and with it whatever an older Babel compiled.
const CACHE = join(__dirname, '../../../node_modules/.cache/screen-tests');
mkdirSync(CACHE, { recursive: true });

/** What `compile` makes of this file, worked out once for both presets and every worker. */
function compileOnce(path, compile) {
  const cached = join(CACHE, createHash('sha1').update(path).update(readFileSync(path)).digest('hex'));
  if (!existsSync(cached)) {
    writeFileSync(`${cached}.${process.pid}`, compile());
    renameSync(`${cached}.${process.pid}`, cached);
  }
  return readFileSync(cached, 'utf8');
}

module.exports = { CACHE, compileOnce };
