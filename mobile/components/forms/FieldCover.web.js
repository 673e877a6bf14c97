/** In a browser the tap guard itself keeps a second tap from focusing a field. */
export const FieldCover = () => null;
