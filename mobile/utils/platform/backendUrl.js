import Constants from 'expo-constants';

const { backendUrl: configured, backendPort } = Constants.expoConfig.extra;

// In development the backend runs on the computer that serves the app, whose address Expo supplies.
const besideExpo = () => `http://${Constants.expoConfig.hostUri.replace(/:\d+$/, '')}:${backendPort}`;

if (!__DEV__ && !configured?.startsWith('https://')) {
  throw new Error('A release build needs BACKEND_URL to be an https address.');
}

export const backendUrl = configured ?? besideExpo();
