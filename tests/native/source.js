const { execFileSync } = require('node:child_process');
const { readdirSync, readFileSync } = require('node:fs');
const { join } = require('node:path');

const ROOT = join(__dirname, '../..');

const read = (path) => readFileSync(join(ROOT, path), 'utf8');

/** The text of each file under a folder that has this ending, by path. */
function sources(folder, ending) {
  const paths = readdirSync(join(ROOT, folder), { recursive: true }).filter((path) => path.endsWith(ending));
  return Object.fromEntries(paths.map((path) => [path, read(`${folder}/${path}`)]));
}

const allSource = (folder, ending) => Object.values(sources(folder, ending)).join('\n');

/** Each match, sorted. Finding none is an error, so that two empty lists never pass as equal. */
function names(text, pattern, describe = (match) => match[1]) {
  const found = [...text.matchAll(pattern)].map(describe);
  if (found.length === 0) throw new Error(`Nothing matches ${pattern}`);
  return found.sort();
}

/** Takes Kotlin or Swift by file name, and returns each `name:line` that does not parse. */
const syntaxErrors = (files) =>
  JSON.parse(
    execFileSync(process.execPath, [join(__dirname, 'syntax-errors.js')], { input: JSON.stringify(files) }),
  );

module.exports = { allSource, names, read, sources, syntaxErrors };
