import CRC32 from 'crc-32';
import { Deflate, Zip } from 'fflate';
import { forEachPaced } from './pacing';

// Deflating is most of a file's time, so it gets the quickest setting.
const DEFLATE = { level: 1, mem: 6 };
const DEFLATED = 8;

// fflate sets the data-descriptor flag (8) only in an entry's local header, and
// strict readers need both headers equal. It doubles this, and puts it in both.
const HAS_DESCRIPTOR = 4;

// A ZIP's times start in 1980, and fflate's end in 2099.
const EARLIEST = new Date(1980, 0, 2);
const LATEST = new Date(2099, 0, 1);

function joinBytes(pieces) {
  const all = new Uint8Array(
    pieces.reduce((sum, piece) => sum + piece.length, 0),
  );
  pieces.reduce((offset, piece) => {
    all.set(piece, offset);
    return offset + piece.length;
  }, 0);
  return all;
}

/**
 * Adds an entry to `zip`, and gives the function that takes its bytes. This is
 * fflate's ZipDeflate with crc-32's checksum, which takes half the time.
 */
function addEntry(zip, filename, mtime) {
  const entry = {
    filename,
    mtime,
    compression: DEFLATED,
    flag: HAS_DESCRIPTOR,
    size: 0,
    crc: 0,
  };
  zip.add(entry);
  const deflate = new Deflate(DEFLATE, (bytes, isLast) =>
    entry.ondata(null, bytes, isLast),
  );
  return (chunk, isLast) => {
    entry.size += chunk.length;
    entry.crc = CRC32.buf(chunk, entry.crc);
    deflate.push(chunk, isLast);
  };
}

/**
 * The bytes of a ZIP, written without holding up the screen. `files` maps each
 * name to an iterable of byte chunks, each small enough to deflate in one go.
 */
export async function writeZip(files, now) {
  const output = [];
  const zip = new Zip((error, bytes) => {
    if (error) {
      throw error;
    }
    output.push(bytes);
  });
  const mtime = Math.min(Math.max(now, EARLIEST), LATEST);
  // An entry must be finished before the next is added, or the ZIP is cut short.
  for (const [name, chunks] of Object.entries(files)) {
    const push = addEntry(zip, name, mtime);
    await forEachPaced(chunks, chunk => push(chunk, false));
    push(new Uint8Array(0), true);
  }
  zip.end();
  return joinBytes(output);
}
