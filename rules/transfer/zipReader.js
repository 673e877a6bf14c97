import { inflateSync, strFromU8 } from 'fflate';
import { LIMITS } from '../limits.js';
import { RuleError } from '../RuleError.js';
import { tooLarge } from './archive.js';

// The library reads a zip whole or from the front. This finds one file at a time through the directory at its end.
// The offsets are those of the zip format's own note, APPNOTE.TXT, section 4.3.

const END = { signature: 0x06054b50, length: 22, longestComment: 0xffff };
const LISTING = { signature: 0x02014b50, length: 46 };
const HEADER = { signature: 0x04034b50, length: 30 };

const [STORED, DEFLATED] = [0, 8];
const NAME_IS_UTF_8 = 1 << 11;

const damaged = (cause) =>
  Object.assign(new RuleError('bad_zip', 'This zip is damaged or cut short. Export it again.'), { cause });

/** Reads the numbers of the record of that kind which begins `at` this place. */
function recordIn(bytes, at, { signature, length }) {
  const view = new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
  if (at < 0 || at + length > bytes.length || view.getUint32(at, true) !== signature) throw damaged();
  return {
    short: (offset) => view.getUint16(at + offset, true),
    long: (offset) => view.getUint32(at + offset, true),
  };
}

async function readDirectory({ size, read }) {
  const tail = await read(Math.max(0, size - END.length - END.longestComment), size);
  const isEnd = (byte, at) =>
    byte === 0x50 && tail[at + 1] === 0x4b && tail[at + 2] === 5 && tail[at + 3] === 6;
  const end = recordIn(tail, tail.findLastIndex(isEnd), END);
  const [count, length, start] = [end.short(10), end.long(12), end.long(16)];
  if (start + length > size || length > LIMITS.historyBytes) throw damaged();

  const directory = await read(start, start + length);
  const files = new Map();
  for (let [index, at] = [0, 0]; index < count; index += 1) {
    const { short, long } = recordIn(directory, at, LISTING);
    const nameEnd = at + LISTING.length + short(28);
    const name = strFromU8(directory.subarray(at + LISTING.length, nameEnd), !(short(8) & NAME_IS_UTF_8));
    files.set(name, { method: short(10), packed: long(20), size: long(24), start: long(42) });
    at = nameEnd + short(30) + short(32);
  }
  return files;
}

function unpack(bytes, { method, size }) {
  if (method === STORED) return bytes;
  if (method !== DEFLATED) throw damaged();
  try {
    return inflateSync(bytes, { out: new Uint8Array(size) });
  } catch (cause) {
    throw damaged(cause);
  }
}

/**
 * `file` has a `size`, and `read(start, end)` resolves to those of its bytes. Gives the zip's `names`, and
 * `read(name, most)`, which resolves to nothing for a file that it lacks, and refuses one of over `most` bytes.
 */
export async function openZip(file) {
  const files = await readDirectory(file);
  const unpacked = [...files.values()].reduce((sum, { size }) => sum + size, 0);
  if (unpacked > LIMITS.importBytes) throw tooLarge('Unpacked, this zip', LIMITS.importBytes);

  async function read(name, most) {
    const listed = files.get(name);
    if (!listed) return undefined;
    if (listed.size > most || listed.packed > 2 * most) throw tooLarge(`“${name}”`, most);
    const { short } = recordIn(await file.read(listed.start, listed.start + HEADER.length), 0, HEADER);
    const start = listed.start + HEADER.length + short(26) + short(28);
    if (start + listed.packed > file.size) throw damaged();
    return unpack(await file.read(start, start + listed.packed), listed);
  }
  return { names: [...files.keys()], read };
}

/** Bytes that are in memory already, as `openZip` takes a file. */
export const asFile = (bytes) => ({
  size: bytes.length,
  read: async (start, end) => bytes.subarray(start, end),
});
