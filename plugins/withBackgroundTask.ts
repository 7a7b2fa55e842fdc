import { CodeGenerator, type ConfigPlugin, withAppDelegate, withInfoPlist } from 'expo/config-plugins';

// Starts JavaScript only if the task manager's list can be read. Before the phone's first unlock it cannot,
// and neither can the records. A development build has no bundle of its own to start.
const START_WITHOUT_SCENE = `#if !DEBUG
    DispatchQueue.main.asyncAfter(deadline: .now() + 1) {
      if application.connectedScenes.isEmpty, UserDefaults.standard.object(forKey: "EXTaskService") != nil {
        factory.rootViewFactory.initializeReactHost(
          launchOptions: nil,
          bundleConfiguration: factory.bundleConfiguration,
          devMenuConfiguration: factory.devMenuConfiguration ?? RCTDevMenuConfiguration.default()
        )
      }
    }
#endif`;

/** expo-task-manager always adds "fetch", but the task is a processing task. */
const withoutFetchMode: ConfigPlugin = (config) =>
  withInfoPlist(config, (mod) => {
    mod.modResults.UIBackgroundModes = mod.modResults.UIBackgroundModes?.filter((mode) => mode !== 'fetch');
    return mod;
  });

/**
 * Expo starts JavaScript when a scene connects, and iOS connects none when it launches the app for the
 * background task. So JavaScript is then started with no window, and a later scene joins it.
 */
const withBackgroundTask: ConfigPlugin = (config) =>
  withAppDelegate(withoutFetchMode(config), (mod) => {
    mod.modResults.contents = CodeGenerator.mergeContents({
      src: mod.modResults.contents,
      newSrc: START_WITHOUT_SCENE,
      tag: 'start-without-scene',
      anchor: /reactNativeFactory = factory/,
      offset: 1,
      comment: '    //',
    }).contents;
    return mod;
  });

export default withBackgroundTask;
