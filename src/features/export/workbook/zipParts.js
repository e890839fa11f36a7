import { strToU8 } from 'fflate';
import { writeZip } from '../../../lib/zipWriter';

const CHUNK_UNITS = 12_000;

/** The bytes of a ZIP of text `parts`, by name. `onProgress` gets 0 to 1. */
export function zipParts(parts, now, onProgress) {
  const total = Object.values(parts).reduce((sum, xml) => sum + xml.length, 0);
  let done = 0;

  function* chunksOf(xml) {
    for (let start = 0; start < xml.length;) {
      const last = start + CHUNK_UNITS - 1;
      // Half of a surrogate pair cannot be encoded.
      const end = last + (xml.codePointAt(last) > 0xffff ? 2 : 1);
      const text = xml.slice(start, end);
      yield strToU8(text);
      done += text.length;
      onProgress(done / total);
      start = end;
    }
  }

  return writeZip(
    Object.fromEntries(
      Object.entries(parts).map(([name, xml]) => [name, chunksOf(xml)]),
    ),
    now,
  );
}
