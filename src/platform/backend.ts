import pTimeout from 'p-timeout';
import { Platform } from 'react-native';

// Empty on the web, where the backend also serves the app.
const API_URL = (process.env.EXPO_PUBLIC_API_URL ?? '').replace(/\/+$/, '');

/** Only a development build can lack the address, since app.config.ts refuses such a release. */
export const lacksBackendAddress = (): boolean =>
  Platform.OS !== 'web' && !process.env.EXPO_PUBLIC_API_URL;

/** Rejects when the backend cannot be reached in time, and so does `json()` when the body stalls. */
export async function requestBackend(
  path: string,
  { timeoutMs, ...init }: RequestInit & { timeoutMs: number },
): Promise<Response> {
  const response = await fetch(API_URL + path, { ...init, signal: AbortSignal.timeout(timeoutMs) });
  // On Android, Expo's fetch never settles a body that is cut off or aborted.
  const readJson = response.json.bind(response);
  response.json = () => pTimeout(readJson(), { milliseconds: timeoutMs });
  return response;
}
