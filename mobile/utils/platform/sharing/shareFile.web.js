/** A browser downloads the file. `uri` is a data or blob address. */
export async function shareFile(uri, { name }) {
  Object.assign(document.createElement('a'), { href: uri, download: name }).click();
}
