const { DETECTION_EVENTS } = require('@/lib/detection/events');

const { allSource, names, read, sources } = require('./source');

const signature = ([, name, list = '']) =>
  `${name}(${(list.match(/\w+(?=:)/g) ?? []).filter((parameter) => parameter !== 'promise')})`;
const nativeFunctions = (source) =>
  names(source, /AsyncFunction(?:<.*>)?\("(\w+)"\) \{(.*(?:->| in$))?/gm, signature);

function interfaceOf(source, name) {
  return new RegExp(`interface ${name} [^]*?^}`, 'm').exec(source)[0];
}
const functionsOf = (source, name) =>
  names(interfaceOf(source, name), /^ {2}(\w+)\((.*?)\): Promise/gm, signature);
const fieldsOf = (source, name) => names(interfaceOf(source, name), /^ {2}(\w+)\??:/gm);
const moduleName = (source) => names(source, /\bName\("(\w+)"\)/g);
const requiredName = (source) => names(source, /requireNativeModule(?:<\w+>)?\('(\w+)'/g);

describe('parking-signals', () => {
  const kotlin = allSource('modules/parking-signals', '.kt');
  const bridge = read('src/device/system/android-module.ts');

  test('Kotlin and TypeScript have the same functions, with the same parameters', () => {
    expect(nativeFunctions(kotlin)).toEqual(functionsOf(bridge, 'ParkingSignals'));
  });

  test('Kotlin and TypeScript name the same module and task', () => {
    expect(moduleName(kotlin)).toEqual(requiredName(bridge));
    expect(names(kotlin, /HeadlessJsTaskConfig\("(.+?)"/g)).toEqual(
      names(bridge, /DETECTION_TASK = '(.+)'/g),
    );
  });

  test('Kotlin and TypeScript name the same events, with the same fields', () => {
    expect(new Set(names(kotlin, /(?:ACTION_\w+ ->|DetectedActivity\.\w+ to) "(.+?)"/g))).toEqual(
      new Set(DETECTION_EVENTS),
    );
    expect(names(kotlin, /\.put\("(\w+)"/g)).toEqual(
      fieldsOf(read('src/lib/detection/events.ts'), 'DetectionEvent'),
    );
  });
});

describe('parking-alarm', () => {
  const kotlin = allSource('modules/parking-alarm', '.kt');
  const swift = allSource('modules/parking-alarm', '.swift');
  const bridge = read('src/device/alarm/alarm-module.ts');
  const rules = read('src/lib/alarm/system-alarms.ts');
  const content = read('src/device/alarm/notification-content.ts');
  const unique = (list) => [...new Set(list)];

  test.each([
    ['Kotlin', kotlin, 'AndroidAlarm'],
    ['Swift', swift, 'IosAlarm'],
  ])('%s and TypeScript have the same module, functions and parameters', (_, source, name) => {
    expect(moduleName(source)).toEqual(requiredName(bridge));
    expect(nativeFunctions(source)).toEqual(functionsOf(bridge, name));
  });

  test('Swift and TypeScript name the same fields of an alarm, and the same kinds of access', () => {
    expect(names(swift, /@Field var (\w+)/g)).toEqual(
      [...fieldsOf(bridge, 'AlarmRequest'), ...fieldsOf(rules, 'SystemAlarm')].sort(),
    );
    expect(unique(names(swift, /(?:return|\?\?) "(\w+)"/g))).toEqual(
      names(/type SystemAlarmAccess.*/.exec(rules)[0], /'(\w+)'/g),
    );
  });

  test('Kotlin reads the fields of an entry that TypeScript writes, and only fields that an alert has', () => {
    const fields = (owner) => unique(names(kotlin, new RegExp(`${owner}\\.(?:get|opt)\\w+\\("(\\w+)"`, 'g')));
    const stored = read('src/device/alarm/backstop.ts');
    const terms = fieldsOf(read('src/lib/alarm/backstop-plan.ts'), 'BackstopTerms');
    const ownMark = 'hasRung';
    expect(fields('\\b(?:it|entry)')).toEqual([...fieldsOf(stored, 'StoredEntry'), ...terms, ownMark].sort());
    expect(fields('(?:\\bring|"ring"\\))')).toEqual(fieldsOf(stored, 'StoredRing'));
    expect(names(content, /\b(\w+)[:,]/g)).toEqual(
      expect.arrayContaining(fields('(?:source|options|action|pressAction)')),
    );
  });

  test('both sides name the same sound', () => {
    expect(names(kotlin, /R\.raw\.(\w+)/g)).toEqual(names(content, /ALARM_SOUND = '(\w+)\.wav'/g));
  });

  test('the icon that a notification names is one of our drawables', () => {
    const [icon] = names(content, /smallIcon: '(\w+)'/g);
    expect(Object.keys(sources('modules', '.xml'))).toContainEqual(
      expect.stringContaining(`drawable/${icon}.xml`),
    );
  });

  test('notifee is the version whose Android intents the backstop imitates', () => {
    const { version } = JSON.parse(read('node_modules/@notifee/react-native/package.json'));
    expect(names(kotlin, /notifee (\d+\.\d+\.\d+)/g)).toEqual([version]);
  });
});

test.each([
  ['parking-signals', 'android', '.kt'],
  ['parking-alarm', 'android', '.kt'],
  ['parking-alarm', 'apple', '.swift'],
])('the config of %s names its %s class', (module, platform, ending) => {
  const { modules } = JSON.parse(read(`modules/${module}/expo-module.config.json`))[platform];
  expect(modules.map((name) => name.split('.').at(-1))).toEqual(
    names(allSource(`modules/${module}`, ending), /class (\w+) ?: Module\b/g),
  );
});
