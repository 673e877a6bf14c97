import assert from 'node:assert/strict';
import { test } from 'node:test';
import { inflateRawSync } from 'node:zlib';
import { openArchive, photoFileName, startArchive } from './archive.js';

const LOCAL_HEADER = 0x04034b50;
const DEFLATED = 8;
const DESCRIPTOR_BYTES = 16;

/** As a streaming unzipper reads: from the front, where only a deflated file shows its own end. */
function* filesFromTheFront(zip) {
  for (let at = 0; zip.readUInt32LE(at) === LOCAL_HEADER;) {
    assert.equal(zip.readUInt16LE(at + 8), DEFLATED);
    const nameEnd = at + 30 + zip.readUInt16LE(at + 26);
    const { buffer, engine } = inflateRawSync(zip.subarray(nameEnd), { info: true });
    yield [zip.toString('utf8', at + 30, nameEnd), buffer];
    at = nameEnd + engine.bytesWritten + DESCRIPTOR_BYTES;
  }
}

test("an export's photos can be read from the front of the zip, and through its directory", () => {
  const photos = [3, 65_535, 65_536, 98_304, 300_000].map((size) => [
    `${size}`,
    Buffer.alloc(size, `${size}.`),
  ]);
  const pieces = [];
  const archive = startArchive({ participations: [], entries: [] }, (piece) => pieces.push(piece));
  for (const [id, bytes] of photos) archive.addPhoto(id, bytes);
  archive.end();
  const zip = Buffer.concat(pieces);

  const expected = photos.map(([id, bytes]) => [photoFileName(id), bytes]);
  assert.deepEqual([...filesFromTheFront(zip)].slice(2), expected);
  for (const [name, bytes] of expected) assert.ok(bytes.equals(openArchive(zip).read(name)));
});
