import { shareAsync } from 'expo-sharing';
import { aboveSheet } from '../../sheetLayers';

/** Opens the share sheet for a file on this device. `name` is for a browser, which downloads it instead. */
export const shareFile = (uri, { mimeType, UTI }) => aboveSheet(() => shareAsync(uri, { mimeType, UTI }));
