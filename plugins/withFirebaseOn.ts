import { withPlugins, type ConfigPlugin } from 'expo/config-plugins';

/** Firebase's plugins change both projects, and fail on one that has no settings file. */
const withFirebaseOn: ConfigPlugin<{ ios: boolean; android: boolean }> = (config, wanted) => {
  const modsOf = (each: object) => (each as { mods: Record<string, object> }).mods;
  const before = { ios: { ...modsOf(config).ios }, android: { ...modsOf(config).android } };
  const withFirebase = withPlugins(config, [
    ['@react-native-firebase/app', { ios: { disableSPM: true } }],
    '@react-native-firebase/crashlytics',
  ]);
  for (const platform of ['ios', 'android'] as const) {
    if (!wanted[platform]) modsOf(withFirebase)[platform] = before[platform];
  }
  return withFirebase;
};

export default withFirebaseOn;
