import assert from 'node:assert/strict';
import { test } from 'node:test';
import { inflateRawSync } from 'node:zlib';
import { zipSync } from 'fflate';
import { photoFileName, startArchive } from './archive.js';
import { asFile, openZip } from './zipReader.js';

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

test("an export's photos can be read from the front of the zip, and through its directory", async () => {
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
  const { read } = await openZip(asFile(zip));
  for (const [name, bytes] of expected) assert.ok(bytes.equals(await read(name, 1_000_000)));
});

test('no more of a zip is read than its directory and the file that is asked for', async () => {
  const photo = new Uint8Array(100_000).fill(7);
  const zip = asFile(
    zipSync(Object.fromEntries([...'abcdefghié'].map((name) => [name, photo])), { level: 0 }),
  );
  let bytesRead = 0;
  const { read } = await openZip({
    size: zip.size,
    read(start, end) {
      bytesRead += end - start;
      return zip.read(start, end);
    },
  });
  assert.deepEqual([await read('é', photo.length), await read('absent', 1)], [photo, undefined]);
  assert.ok(bytesRead < 2 * photo.length, `${bytesRead} bytes were read`);
  await assert.rejects(read('a', photo.length - 1), { code: 'too_large' });
});

test('a zip that is cut or spoilt anywhere is read or refused, and never crashes its reader', async () => {
  const whole = zipSync({ 'data.json': Buffer.from('{"a":1}'.repeat(20)) });
  const readAll = async (bytes) => (await openZip(asFile(bytes))).read('data.json', 1000);
  for (let at = 0; at < whole.length; at += 1) {
    await assert.rejects(readAll(whole.subarray(0, at)), { code: 'bad_zip' });
    await readAll(whole.with(at, 0xff)).catch((error) => assert.equal(error.name, 'RuleError'));
  }
});
