import { useWindowDimensions } from 'react-native';
import { sizes, space } from '#/styles/tokens';

/** The room between a screen's gutters, known without waiting a frame for a measurement. */
export const useContentWidth = () => Math.min(useWindowDimensions().width, sizes.column) - 2 * space.lg;
