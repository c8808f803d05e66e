import { CodeGenerator, withAppDelegate, type ConfigPlugin } from 'expo/config-plugins';

// Not in a development build, whose launcher chooses the bundle. A scene that connects later joins this host.
// The menu's configuration is an empty one: the default is nil in a release build, and Swift would crash on that.
const START_REACT_NATIVE = `#if !DEBUG
    factory.rootViewFactory.initializeReactHost(
      launchOptions: launchOptions,
      bundleConfiguration: factory.bundleConfiguration,
      devMenuConfiguration: RCTDevMenuConfiguration())
#endif`;

/** Expo starts React Native when a scene connects. A launch for a notification's button or a location has none. */
const withBackgroundLaunch: ConfigPlugin = (config) =>
  withAppDelegate(config, (mod) => {
    mod.modResults.contents = CodeGenerator.mergeContents({
      tag: 'background-launch',
      src: mod.modResults.contents,
      newSrc: START_REACT_NATIVE,
      anchor: /return super\.application\(application, didFinishLaunchingWithOptions/,
      offset: 0,
      comment: '//',
    }).contents;
    return mod;
  });

export default withBackgroundLaunch;
