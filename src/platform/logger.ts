import { consoleTransport, logger } from 'react-native-logs';

/** The device's own log. Nothing in it is sent anywhere, but keep positions and emails out. */
export const log = logger.createLogger({
  transport: consoleTransport,
  severity: __DEV__ ? 'debug' : 'warn',
});
