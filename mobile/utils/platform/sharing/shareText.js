import { Share } from 'react-native';
import { aboveSheet } from '../../sheetLayers';

export const canShareText = true;

// expo-sharing takes only files on Android, and Android's share sheet reads only `message`.
export const shareText = (message) => aboveSheet(() => Share.share({ message }));
