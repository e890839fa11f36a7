import { memoize } from '../../lib/memoize';
import { createPacer } from '../../lib/pacing';
import { toColumns } from './columns';
import { toEntry } from './entry';
import { fold } from './fold';
import { createScanner } from './groups';
import { lastResort, readQuery } from './query';
import { findsNobody } from './result';

// Short enough that a keystroke never waits noticeably.
const PREPARE_SLICE_MS = 12;
const PREPARE_STEP = 20;

// Between them they join every column and load the phone library.
const REHEARSALS = ['가', 'ㄲ', '+999', '1900', '99999'];

/**
 * Searches lists of records that never change, folding each record only once.
 * Phone numbers without a calling code are read as those of `region`.
 */
export function createSearcher(region) {
  let kept;
  const entryOf = record => kept.entryOf(record);

  function release() {
    kept = {
      entryOf: memoize(toEntry, new WeakMap()),
      columnsOf: memoize(
        records => toColumns(records.map(entryOf)),
        new WeakMap(),
      ),
      prepare: memoize(prepare, new WeakMap()),
    };
  }
  release();

  /**
   * Null for a blank query. Each of the `groups` keeps the order given, and
   * `marks` is for the functions that highlight.
   */
  function search(records, query) {
    const text = fold(query).trim();
    if (text === '') {
      return null;
    }
    const { hasMatch, toGroups } = createScanner(
      records,
      kept.columnsOf(records),
    );
    const resultOf = rules => ({
      query: query.trim(),
      groups: toGroups(rules),
      marks: { rules, entryOf },
    });
    const result = resultOf(readQuery(text, region, hasMatch));
    return findsNobody(result) ? resultOf(lastResort(text)) : result;
  }

  async function prepare(records) {
    const pace = createPacer(PREPARE_SLICE_MS);
    for (let done = 0; done < records.length; done += PREPARE_STEP) {
      records.slice(done, done + PREPARE_STEP).forEach(entryOf);
      await pace();
    }
    for (const query of REHEARSALS) {
      search(records, query);
      await pace();
    }
  }

  return {
    search,

    /** Does the first query's work ahead of it, without holding up the screen. */
    prepare: records => kept.prepare(records),

    /** Frees the folded text, which is up to twice the size of the records. */
    release,
  };
}
