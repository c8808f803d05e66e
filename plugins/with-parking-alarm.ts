import {
  AndroidConfig,
  CodeGenerator,
  IOSConfig,
  withAndroidManifest,
  withMainApplication,
  withPlugins,
  withXcodeProject,
  type ConfigPlugin,
} from 'expo/config-plugins';

const PACKAGE = 'expo.modules.parkingalarm';
const SOUND = '../modules/parking-alarm/android/src/main/res/raw/parking_alarm.wav';
const SCHEDULE_EXACT_ALARM = 'android.permission.SCHEDULE_EXACT_ALARM';
const USE_EXACT_ALARM = 'android.permission.USE_EXACT_ALARM';

const REARM_ON = [
  'android.intent.action.LOCKED_BOOT_COMPLETED',
  'android.intent.action.BOOT_COMPLETED',
  'android.intent.action.MY_PACKAGE_REPLACED',
  'android.intent.action.TIME_SET',
  'android.app.action.SCHEDULE_EXACT_ALARM_PERMISSION_STATE_CHANGED',
];

const RINGER_PERMISSIONS = [
  'android.permission.FOREGROUND_SERVICE',
  'android.permission.FOREGROUND_SERVICE_SYSTEM_EXEMPTED',
  'android.permission.VIBRATE',
  'android.permission.WAKE_LOCK',
];

const BEFORE_UNLOCK = {
  'android:exported': 'false',
  'android:directBootAware': 'true',
  'android:process': ':backstop',
} as const;

const isOthers = ({ $ }: { $: { 'android:name': string } }): boolean =>
  !$['android:name'].startsWith(PACKAGE);

interface Options {
  useExactAlarm: boolean;
}

/** Android wants one of the two on any phone, and USE_EXACT_ALARM exists from version 13 (API 33). */
const withExactAlarms: ConfigPlugin<Options> = (config, { useExactAlarm }) =>
  withAndroidManifest(config, (mod) => {
    const { manifest } = mod.modResults;
    const declared = useExactAlarm
      ? [
          { 'android:name': USE_EXACT_ALARM },
          { 'android:name': SCHEDULE_EXACT_ALARM, 'android:maxSdkVersion': '32' },
        ]
      : [{ 'android:name': SCHEDULE_EXACT_ALARM }];
    manifest['uses-permission'] = [
      ...(manifest['uses-permission'] ?? []).filter(({ $ }) => !$['android:name'].endsWith('_EXACT_ALARM')),
      ...declared.map(($) => ({ $ })),
    ];
    return mod;
  });

const withBackstopAndRinger: ConfigPlugin = (config) =>
  withAndroidManifest(AndroidConfig.Permissions.withPermissions(config, RINGER_PERMISSIONS), (mod) => {
    const application = AndroidConfig.Manifest.getMainApplicationOrThrow(mod.modResults);
    application.receiver = [
      ...(application.receiver ?? []).filter(isOthers),
      {
        $: { 'android:name': `${PACKAGE}.BackstopReceiver`, ...BEFORE_UNLOCK },
        'intent-filter': [{ action: REARM_ON.map((action) => ({ $: { 'android:name': action } })) }],
      },
      { $: { 'android:name': `${PACKAGE}.SilenceReceiver`, ...BEFORE_UNLOCK } },
    ];
    application.service = [
      ...(application.service ?? []).filter(isOthers),
      {
        $: {
          'android:name': `${PACKAGE}.RingerService`,
          // Allowed to holders of exact-alarm access, and may start from boot.
          'android:foregroundServiceType': 'systemExempted',
          ...BEFORE_UNLOCK,
        },
      },
    ];
    return mod;
  });

/** MainApplication runs in every process, and starts libraries that read storage which may still be locked. */
const withBareBackstopProcess: ConfigPlugin = (config) =>
  withMainApplication(config, (mod) => {
    for (const method of ['onCreate', 'onConfigurationChanged']) {
      mod.modResults.contents = CodeGenerator.mergeContents({
        tag: `backstop-${method}`,
        src: mod.modResults.contents,
        newSrc: `    if (${PACKAGE}.Backstop.isOwnProcess()) return`,
        anchor: new RegExp(`super\\.${method}\\(`),
        offset: 1,
        comment: '//',
      }).contents;
    }
    return mod;
  });

/** iOS looks for a sound in the app's own bundle. Android gets the same file from the module. */
const withAlarmSound: ConfigPlugin = (config) =>
  withXcodeProject(config, (mod) => {
    const project = mod.modResults;
    IOSConfig.XcodeUtils.ensureGroupRecursively(project, 'Resources');
    IOSConfig.XcodeUtils.addResourceFileToGroup({
      filepath: SOUND,
      groupName: 'Resources',
      project,
      isBuildFile: true,
    });
    return mod;
  });

/** Sets up modules/parking-alarm in both projects. */
const withParkingAlarm: ConfigPlugin<Options> = (config, options) =>
  withPlugins(config, [
    [withExactAlarms, options],
    withBackstopAndRinger,
    withBareBackstopProcess,
    withAlarmSound,
  ]);

export default withParkingAlarm;
