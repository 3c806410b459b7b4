import type * as Firebase from '@react-native-firebase/crashlytics';
import Constants from 'expo-constants';
import { Platform } from 'react-native';

import { log } from '@/platform/logger';

function withFirebase(send: (firebase: typeof Firebase) => void): void {
  if (!Constants.expoConfig?.extra?.crashReports?.[Platform.OS]) return;
  try {
    // eslint-disable-next-line @typescript-eslint/no-require-imports -- not linked without Firebase files
    send(require('@react-native-firebase/crashlytics'));
  } catch (error) {
    // A crash reporter that is out of order changes nothing in the app.
    log.warn('Crashlytics failed', error);
  }
}

export const crashlytics = {
  recordError: (error: Error): void =>
    withFirebase((firebase) => firebase.recordError(firebase.getCrashlytics(), error)),
  log: (message: string): void =>
    withFirebase((firebase) => firebase.log(firebase.getCrashlytics(), message)),
};
