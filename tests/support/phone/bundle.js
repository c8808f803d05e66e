const { readdirSync, readFileSync } = require('node:fs');
const { join } = require('node:path');
const { build, buildSync } = require('esbuild');

const { HEADLESS_LIBRARIES } = require('../libraries');
const { phoneDate } = require('./clock');

const STORE = join(__dirname, '../../../src/store');

function optionsFor(os) {
  const store = readdirSync(STORE, { recursive: true }).filter((name) => name.endsWith('.ts'));
  const entries = [join(__dirname, 'app-entry.js'), ...store.map((name) => join(STORE, name))];
  const contents = entries.map((path) => `export * from ${JSON.stringify(path)};`).join('\n');
  return {
    stdin: { contents, resolveDir: __dirname },
    bundle: true,
    write: false,
    format: 'cjs',
    logLevel: 'silent',
    define: { __DEV__: 'false' },
    resolveExtensions: [`.${os}.ts`, `.${os}.js`, '.ts', '.js'],
    external: ['react', 'react-native', 'react-native-ble-plx', 'expo*', '@react-native-async-storage/*'],
  };
}

// A global is slow to look up inside Jest, and handing these in halves the cost of a restart.
const BUILT_INS = { Array, Error, JSON, Map, Math, Number, Object, Promise, Set, String, Symbol };

function toLoader({ outputFiles: [{ text }] }) {
  const names = ['module', 'require', 'Date', 'setTimeout', 'clearTimeout', 'console'];
  const run = new Function(...names, ...Object.keys(BUILT_INS), text);
  return (phone, process) => {
    const modules = {};
    const bundle = { exports: {} };
    const log = (...parts) => void phone.log.push(parts.join(' '));
    run(
      bundle,
      (name) => (modules[name] ??= HEADLESS_LIBRARIES[name]?.(phone, process) ?? {}),
      phoneDate(phone),
      (callback, ms) => process.startTimer(callback, ms),
      (timer) => process.stopTimer(timer),
      { log, warn: log, error: log },
      ...Object.values(BUILT_INS),
    );
    return bundle.exports;
  };
}

const loaders = {};

/** The app without its screens, with notifee's real JavaScript. Each call of the result is a new process. */
const headlessApp = (os) => (loaders[os] ??= toLoader(buildSync(optionsFor(os))));

/** The same with a fault written in. Each edit is `[from, to]`, and must match one source file. */
async function mutatedApp(os, edits) {
  const matches = edits.map(() => 0);
  function edit(source, [from, to], index) {
    const edited = source.replace(from, to);
    if (edited !== source) matches[index]++;
    return edited;
  }
  const setup = (bundler) =>
    bundler.onLoad({ filter: /\.ts$/ }, ({ path }) => ({
      contents: edits.reduce(edit, readFileSync(path, 'utf8')),
      loader: 'ts',
    }));
  const result = await build({ ...optionsFor(os), plugins: [{ name: 'mutate', setup }] });
  const stray = matches.findIndex((count) => count !== 1);
  if (stray >= 0) throw new Error(`${matches[stray]} source files contain: ${edits[stray][0]}`);
  return toLoader(result);
}

module.exports = { headlessApp, mutatedApp };
