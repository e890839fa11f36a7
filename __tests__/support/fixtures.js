import fs from 'node:fs';
import path from 'node:path';
import { gunzipSync } from 'node:zlib';

/** What owners have stored. Every later version must open these files unchanged. */
export const readFixture = name =>
  fs.readFileSync(path.join(__dirname, '../fixtures/format-1', name));

export const readStoredFixture = name =>
  JSON.parse(gunzipSync(readFixture(name)));
