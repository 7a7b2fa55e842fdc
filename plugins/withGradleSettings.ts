import { type ConfigPlugin, withGradleProperties } from 'expo/config-plugins';

/** Sets entries of android/gradle.properties. */
const withGradleSettings: ConfigPlugin<Record<string, string>> = (config, settings) =>
  withGradleProperties(config, (mod) => {
    mod.modResults = [
      ...mod.modResults.filter((line) => !(line.type === 'property' && line.key in settings)),
      ...Object.entries(settings).map(([key, value]) => ({ type: 'property' as const, key, value })),
    ];
    return mod;
  });

export default withGradleSettings;
