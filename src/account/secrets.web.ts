// A page has no keychain. Local storage is closed to other origins.
export { default as secrets } from '@react-native-async-storage/async-storage';
