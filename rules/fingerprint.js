/** Eight hexadecimal digits that tell one text from another (FNV-1a). It keeps no secret. */
export function fingerprintOf(text) {
  let hash = 0x811c9dc5;
  for (let index = 0; index < text.length; index += 1)
    hash = Math.imul(hash ^ text.charCodeAt(index), 0x01000193);
  return (hash >>> 0).toString(16).padStart(8, '0');
}

/** The same UUID for the same text, on every device and on the server. */
export const uuidFor = (text) =>
  [1, 2, 3, 4]
    .map((part) => fingerprintOf(`${part} ${text} ${part}`))
    .join('')
    .replace(/^(.{8})(.{4}).(.{3}).(.{3})/, '$1-$2-8$3-8$4-');
