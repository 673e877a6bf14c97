let address;

export function discardExportFile() {
  URL.revokeObjectURL(address);
}

export function startExportFile(name) {
  discardExportFile();
  // As blobs, the browser may keep the pieces on its disk.
  const pieces = [];
  return {
    append: (bytes) => pieces.push(new Blob([bytes])),
    finish: () => (address = URL.createObjectURL(new File(pieces, name, { type: 'application/zip' }))),
  };
}
