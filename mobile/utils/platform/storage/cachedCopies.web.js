// A browser reads a chosen file where it lies.

export const discardPickedPhotos = () => {};

export { discardExportFile as discardCachedCopies } from './exportFile';
