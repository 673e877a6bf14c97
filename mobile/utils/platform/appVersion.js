import { nativeBuildVersion } from 'expo-application';
import Constants from 'expo-constants';

const { version } = Constants.expoConfig;

/** A browser has no build number. */
export const appVersion = nativeBuildVersion ? `${version} (${nativeBuildVersion})` : version;
