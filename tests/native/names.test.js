const { execFileSync } = require('node:child_process');
const { readdirSync, readFileSync } = require('node:fs');
const { join } = require('node:path');

const { DETECTION_EVENTS } = require('@/lib/detection/events');

const ROOT = join(__dirname, '../..');
const FOLDER = 'modules/parking-signals/android/src/main/java/expo/modules/parkingsignals';
const FILES = readdirSync(join(ROOT, FOLDER));

const read = (path) => readFileSync(join(ROOT, path), 'utf8');
const kotlin = FILES.map((file) => read(`${FOLDER}/${file}`)).join('\n');
const bridge = read('src/device/system/android-module.ts');

function names(text, pattern, describe = (match) => match[1]) {
  const found = [...text.matchAll(pattern)].map(describe);
  if (found.length === 0) throw new Error(`Nothing matches ${pattern}`);
  return found.sort();
}

const errorLines = (input) =>
  JSON.parse(execFileSync(process.execPath, [join(__dirname, 'kotlin-errors.js')], { input }));

test.each(FILES)('%s is valid Kotlin syntax', (file) => {
  expect(errorLines(read(`${FOLDER}/${file}`))).toEqual([]);
});

test('the syntax check finds a missing bracket', () => {
  expect(errorLines('fun start() {\n  run(1\n}\n')).not.toEqual([]);
});

test('Kotlin and TypeScript have the same functions, with the same parameters', () => {
  const signature = ([, name, list = '']) =>
    `${name}(${(list.match(/\w+(?=:)/g) ?? []).filter((parameter) => parameter !== 'promise')})`;
  expect(names(kotlin, /AsyncFunction(?:<.*>)?\("(\w+)"\) \{(.*->)?/g, signature)).toEqual(
    names(bridge, /^ {2}(\w+)\((.*?)\): Promise/gm, signature),
  );
});

test('Kotlin and TypeScript name the same module and task', () => {
  expect(names(kotlin, /\bName\("(\w+)"\)/g)).toEqual(names(bridge, /requireNativeModule<\w+>\('(\w+)'/g));
  expect(names(kotlin, /HeadlessJsTaskConfig\("(.+?)"/g)).toEqual(names(bridge, /DETECTION_TASK = '(.+)'/g));
});

test('Kotlin and TypeScript name the same events, with the same fields', () => {
  expect(names(kotlin, /(?:ACTION_\w+ ->|DetectedActivity\.\w+ to) "(.+?)"/g)).toEqual(
    [...DETECTION_EVENTS].sort(),
  );
  const [fields] = read('src/lib/detection/events.ts').match(/interface DetectionEvent \{[^}]+/);
  expect(names(kotlin, /\.put\("(\w+)"/g)).toEqual(names(fields, /^ {2}(\w+)\??:/gm));
});

test('the config plugin and the module config name every Kotlin class', () => {
  const declared = names(read('plugins/with-parking-signals.ts'), /(?:receiver\('|\$\{PACKAGE\}\.)(\w+)/g);
  const { modules } = JSON.parse(read('modules/parking-signals/expo-module.config.json')).android;
  expect([...declared, ...modules.map((name) => name.split('.').at(-1))].sort()).toEqual(
    names(kotlin, /^class (\w+)/gm),
  );
});
