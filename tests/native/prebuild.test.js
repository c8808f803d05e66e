const { existsSync } = require('node:fs');
const { join } = require('node:path');
const { AndroidConfig, XML } = require('expo/config-plugins');

const { copyProject } = require('./project');
const { allSource, names, read, syntaxErrors } = require('./source');

const KEY = 'maps-key-for-this-test';
const MANIFEST = 'android/app/src/main/AndroidManifest.xml';
const IOS = 'ios/ParkedCarLocator';
const MAIN_APPLICATION = 'android/app/src/main/java/app/parkedcarlocator/MainApplication.kt';
const nameOf = ({ $ }) => $['android:name'];

let project, manifest, application, info;

/** The entries of a property list's top dictionary, with strings and lists of strings as values. */
async function readPlist(name) {
  const text = project.read(name).replace(/<(true|false)\/>/g, '<string>$1</string>');
  const [{ key: keys }] = (await XML.parseXMLAsync(text)).plist.dict;
  const valueOf = (key) => {
    const rest = text.split(`<key>${key}</key>`)[1].trimStart();
    const strings = [...rest.split('<key>')[0].matchAll(/<string>(.*?)<\/string>/g)].map((match) => match[1]);
    return rest.startsWith('<array>') ? strings : strings[0];
  };
  return Object.fromEntries(keys.map((key) => [key, valueOf(key)]));
}

beforeAll(async () => {
  project = copyProject();
  project.prebuild({ GOOGLE_MAPS_API_KEY: KEY, BUILD_NUMBER: 42 });
  ({ manifest } = await AndroidConfig.Manifest.readAndroidManifestAsync(project.path(MANIFEST)));
  [application] = manifest.application;
  info = await readPlist(`${IOS}/Info.plist`);
}, 120_000);

afterAll(() => project.remove());

function linked(platform) {
  return [
    ...Object.keys(project.autolinking('react-native-config', platform).dependencies),
    ...project.autolinking('resolve', platform).modules.map(({ packageName }) => packageName),
  ];
}

test('both phones have the icons built in', () => {
  expect(existsSync(project.path('android/app/src/main/assets/fonts/Ionicons.ttf'))).toBe(true);
  expect(info.UIAppFonts).toEqual(['Ionicons.ttf']);
});

describe('Android', () => {
  const permissions = (removed) =>
    manifest['uses-permission']
      .filter(({ $ }) => ($['tools:node'] === 'remove') === removed)
      .map((entry) => nameOf(entry).replace(/^android\.permission\./, ''))
      .sort();

  const receiversOf = (module) => application.receiver.filter((one) => nameOf(one).includes(module));
  const actionsOf = (receiver) =>
    receiver['intent-filter'][0].action.map((action) => nameOf(action).split('.').at(-1));

  test('asks only for the permissions in use', () => {
    expect(permissions(false)).toEqual([
      'ACCESS_BACKGROUND_LOCATION',
      'ACCESS_COARSE_LOCATION',
      'ACCESS_FINE_LOCATION',
      'ACTIVITY_RECOGNITION',
      'BLUETOOTH',
      'BLUETOOTH_CONNECT',
      'CAMERA',
      'FOREGROUND_SERVICE',
      'FOREGROUND_SERVICE_LOCATION',
      'FOREGROUND_SERVICE_SYSTEM_EXEMPTED',
      'INTERNET',
      'POST_NOTIFICATIONS',
      'RECEIVE_BOOT_COMPLETED',
      'SCHEDULE_EXACT_ALARM',
      'USE_EXACT_ALARM',
      'VIBRATE',
      'WAKE_LOCK',
      'com.google.android.gms.permission.ACTIVITY_RECOGNITION',
    ]);
  });

  test('removes the permissions that libraries add for things the app never does', () => {
    expect(permissions(true)).toEqual(
      expect.arrayContaining([
        'BLUETOOTH_SCAN',
        'READ_EXTERNAL_STORAGE',
        'RECORD_AUDIO',
        'SYSTEM_ALERT_WINDOW',
        'WRITE_EXTERNAL_STORAGE',
      ]),
    );
  });

  test('keeps history out of cloud backup, in a database of 100 MB', () => {
    expect(application.$['android:allowBackup']).toBe('false');
    expect(project.read('android/gradle.properties')).toMatch(/^AsyncStorage_db_size_in_MB=100$/m);
  });

  test('hears of Bluetooth links, restarts and updates with the app closed', () => {
    const receivers = receiversOf('parkingsignals').map((one) => [one.$['android:exported'], actionsOf(one)]);
    expect(receivers).toEqual([
      ['true', ['ACL_CONNECTED', 'ACL_DISCONNECTED']],
      ['false', ['BOOT_COMPLETED', 'MY_PACKAGE_REPLACED']],
    ]);
  });

  test('each service has its type, and is closed to other apps', () => {
    const types = application.service.map(({ $ }) => [
      $['android:foregroundServiceType'],
      $['android:exported'],
    ]);
    expect(Object.fromEntries(types)).toEqual({ location: 'false', systemExempted: 'false' });
  });

  test('alarms are exact by default, and Android 12 keeps its own permission for that', () => {
    const exact = manifest['uses-permission'].filter((one) => nameOf(one).endsWith('EXACT_ALARM'));
    expect(
      Object.fromEntries(exact.map((one) => [nameOf(one), one.$['android:maxSdkVersion']])),
    ).toStrictEqual({
      'android.permission.USE_EXACT_ALARM': undefined,
      'android.permission.SCHEDULE_EXACT_ALARM': '32',
    });
  });

  test('needs Android 8, without which an alarm obeys silent mode and loops past 5 min', () => {
    expect(project.read('android/gradle.properties')).toMatch(/^android\.minSdkVersion=26$/m);
  });

  test('the backstop wakes after a restart, before the first unlock, an update and a clock change', () => {
    const [backstop] = receiversOf('parkingalarm');
    expect(backstop.$).toMatchObject({ 'android:exported': 'false', 'android:directBootAware': 'true' });
    expect(actionsOf(backstop)).toEqual([
      'LOCKED_BOOT_COMPLETED',
      'BOOT_COMPLETED',
      'MY_PACKAGE_REPLACED',
      'TIME_SET',
      'SCHEDULE_EXACT_ALARM_PERMISSION_STATE_CHANGED',
    ]);
  });

  test('a locked boot starts the backstop’s own process, and no library in it', () => {
    const components = [...application.activity, ...application.receiver, ...application.service];
    const early = components.filter(({ $ }) => $['android:directBootAware']);
    const kotlin = allSource('modules/parking-alarm', '.kt');
    expect(early.map((one) => nameOf(one).split('.').at(-1))).toEqual([
      'BackstopReceiver',
      'SilenceReceiver',
      'RingerService',
    ]);
    expect([...new Set(early.map(({ $ }) => $['android:process']))]).toEqual(
      names(kotlin, /fun isOwnProcess.*?"(:\w+)"/g),
    );
    const code = project.read(MAIN_APPLICATION).replace(/^\s*\/\/.*\n/gm, '');
    expect(names(code, /override fun \w+.*\n.*super\..*\n\s*(.*)/g)).toEqual(
      Array(2).fill('if (expo.modules.parkingalarm.Backstop.isOwnProcess()) return'),
    );
    expect(names(kotlin, /(\S+)\.filesDir/g)).toEqual(['context.createDeviceProtectedStorageContext()']);
  });

  test('declares exactly the receivers and services that our modules have classes for', () => {
    const classes = names(
      allSource('modules', '.kt').replace(/^package (\S+)(?:(?!^package)[^])*/gm, (file, name) =>
        file.replace(/^class /gm, `class ${name}.`),
      ),
      /^class (\S+) : (?:BroadcastReceiver|HeadlessJsTaskService|Service)/gm,
    );
    expect([...application.receiver, ...application.service].map(nameOf).sort()).toEqual(classes);
  });

  test('carries the Maps key', () => {
    const entry = application['meta-data'].find((one) => nameOf(one) === 'com.google.android.geo.API_KEY');
    expect(entry.$['android:value']).toBe(KEY);
  });

  test('points Gradle at the folder that holds the Notifee core', () => {
    const [{ url }] = JSON.parse(
      /^android\.extraMavenRepos=(.*)$/m.exec(project.read('android/gradle.properties'))[1],
    );
    expect(existsSync(project.path(join('android/app', url, 'app/notifee/core')))).toBe(true);
  });

  test('builds the camera from source, which is what leaves its barcode scanner out', () => {
    expect(project.autolinking('resolve', 'android').configuration.buildFromSource).toEqual(['expo-camera']);
    expect(project.read('android/gradle.properties')).toMatch(
      /^expo\.camera\.barcode-scanner-enabled=false$/m,
    );
  });

  test('links our modules, Bluetooth and notifications', () => {
    expect(linked('android')).toEqual(
      expect.arrayContaining([
        'parking-alarm',
        'parking-signals',
        'react-native-ble-plx',
        '@notifee/react-native',
      ]),
    );
  });
});

describe('iOS', () => {
  test('explains each permission in use in the app’s own words, and has no others', () => {
    // The local network entry belongs to the development client.
    const explanations = Object.entries(info).filter(([key]) =>
      /^NS(?!LocalNetwork).*UsageDescription$/.test(key),
    );
    expect(Object.fromEntries(explanations)).toEqual({
      NSAlarmKitUsageDescription: expect.stringContaining('on silent'),
      NSCameraUsageDescription: expect.stringContaining('where you parked'),
      NSLocationWhenInUseUsageDescription: expect.stringContaining('way back to your car'),
      NSLocationAlwaysAndWhenInUseUsageDescription: expect.stringContaining('with the app closed'),
      NSMotionUsageDescription: expect.stringContaining('after a drive'),
    });
  });

  test('may use location in the background and send time-sensitive alerts, with no push', async () => {
    expect(info.UIBackgroundModes).toEqual(['location']);
    expect(await readPlist(`${IOS}/ParkedCarLocator.entitlements`)).toEqual({
      'com.apple.developer.usernotifications.time-sensitive': 'true',
    });
  });

  test('keeps history and photos out of iCloud', () => {
    expect(info.RCTAsyncStorageExcludeFromBackup).toBe('true');
    expect(project.read(`${IOS}/AppDelegate.swift`)).toMatch(
      /didFinishLaunchingWithOptions.*"photos".*isExcludedFromBackup = true.*setResourceValues.*initializeReactHost/s,
    );
  });

  test('adopts scenes for Xcode 27, and starts React Native on a launch that has none', () => {
    expect(project.read(`${IOS}/Info.plist`)).toMatch(
      /UIApplicationSceneManifest.*UISceneDelegateClassName<\/key>\s*<string>EXExpoAppSceneDelegate/s,
    );
    const delegate = project.read(`${IOS}/AppDelegate.swift`);
    expect(delegate).toContain('ExpoReactNativeFactoryProvider');
    expect(delegate).toMatch(/reactNativeFactory = factory.*initializeReactHost\(.*didFinishLaunching/s);
    const header = project.read('node_modules/react-native/Libraries/AppDelegate/RCTRootViewFactory.h');
    expect(header).toMatch(
      /initializeReactHostWithLaunchOptions:.*\s+bundleConfiguration:.*\s+devMenuConfiguration:/,
    );
  });

  test('hands React Native a new menu configuration, because a release build’s default is nil', () => {
    const menu = project.read('node_modules/react-native/React/CoreModules/RCTDevMenu.mm');
    expect(menu).toMatch(/defaultConfiguration\s*\{\s*return nil;/);
    expect(names(project.read(`${IOS}/AppDelegate.swift`), /devMenuConfiguration: (.*)\)$/gm)).toEqual([
      'RCTDevMenuConfiguration()',
    ]);
  });

  test('links the alarm module, with AlarmKit weakly, and bundles its sound', () => {
    expect(linked('ios')).toContain('parking-alarm');
    expect(project.read('modules/parking-alarm/ios/ParkingAlarm.podspec')).toMatch(
      /weak_frameworks += 'AlarmKit'/,
    );
    const xcode = project.read(`${IOS}.xcodeproj/project.pbxproj`);
    expect(xcode).toContain('parking_alarm.wav in Resources */,');
    const [path] = names(xcode, /path = "(.+\.wav)"/g);
    expect(existsSync(project.path(join('ios', path)))).toBe(true);
  });

  test('carries the Maps key and the Google map', () => {
    expect(project.read(`${IOS}/AppDelegate.swift`)).toContain(`GMSServices.provideAPIKey("${KEY}")`);
    expect(project.read('ios/Podfile')).toContain("pod 'react-native-maps/Google'");
  });

  test('links no Bluetooth code, which would need a permission that it cannot use', () => {
    const packages = linked('ios');
    expect(packages).toContain('@notifee/react-native');
    expect(packages).not.toContain('react-native-ble-plx');
    expect(packages).not.toContain('parking-signals');
  });

  test('has Notifee patched to time an alert by interval, which a time zone cannot move', () => {
    const source = project.read('node_modules/@notifee/react-native/ios/NotifeeCore/NotifeeCoreUtil.m');
    expect(source).toContain('triggerWithTimeInterval:MAX(wait, 0.1) repeats:NO');
  });
});

test('both projects carry the version and the build number', () => {
  const { version } = JSON.parse(read('package.json'));
  expect(project.read('android/app/build.gradle')).toMatch(
    new RegExp(`versionCode 42\\s+versionName "${version}"`),
  );
  expect(info).toMatchObject({ CFBundleVersion: '42', CFBundleShortVersionString: version });
});

test('a build number that a store would refuse stops the build', () => {
  expect(() => project.prebuild({ BUILD_NUMBER: '1.2' })).toThrow('BUILD_NUMBER must be a whole number');
});

test('.env.example lists exactly the settings that the build reads', () => {
  expect(names(read('.env.example'), /^(\w+)=/gm)).toEqual(
    names(read('app.config.ts'), /process\.env\.(\w+)/g),
  );
});

test('the Kotlin and Swift that the plugins edit still parse', () => {
  const edited = [MAIN_APPLICATION, `${IOS}/AppDelegate.swift`];
  expect(syntaxErrors(Object.fromEntries(edited.map((name) => [name, project.read(name)])))).toEqual([]);
});

test('both projects generate with no Maps key, no USE_EXACT_ALARM and no entitlement that a free team lacks', () => {
  const keyless = copyProject();
  try {
    keyless.prebuild({ NO_USE_EXACT_ALARM: 1, NO_TIME_SENSITIVE: 1 });
    expect(keyless.read(`${IOS}/ParkedCarLocator.entitlements`)).not.toContain('time-sensitive');
    expect(keyless.read(MANIFEST)).not.toContain('USE_EXACT_ALARM');
    expect(keyless.read(MANIFEST)).toContain('"android.permission.SCHEDULE_EXACT_ALARM"/>');
    expect(keyless.read(MANIFEST)).not.toContain('geo.API_KEY');
    expect(keyless.read(`${IOS}/AppDelegate.swift`)).not.toContain('provideAPIKey');
  } finally {
    keyless.remove();
  }
});
