import Constants from 'expo-constants';
import { Platform } from 'react-native';

/** App config sets this when the build has a Maps SDK key for this platform. */
export const hasGoogleKey = (): boolean =>
  Constants.expoConfig?.extra?.googleMaps?.[Platform.OS] === true;

/**
 * With no key, iOS still has Apple's map. Android has only Google's, which crashes the app when
 * its key is missing, so there the bundled coast is drawn, as on the web.
 */
export const drawsOwnCoast = (): boolean =>
  Platform.OS === 'web' || (Platform.OS === 'android' && !hasGoogleKey());
