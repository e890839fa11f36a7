import { memoize } from '../../lib/memoize';
import { forEachPaced, yieldToUi } from '../../lib/pacing';
import { toColumns } from './columns';
import { Entry } from './entry';
import { fold } from './fold';
import { createScanner } from './groups';
import { lastResort, readQuery } from './query';
import { findsNobody } from './result';

// Short enough that a keystroke never waits noticeably.
const PREPARE_SLICE_MS = 12;

// Each column's own query joins it, and any other that it needs. +999 loads the phone library.
const REHEARSALS = {
  tight: '가',
  openers: 'ㄲ',
  figures: '+999',
  dates: '1900',
};

/**
 * Searches lists of records that never change, folding each record only once.
 * Phone numbers without a calling code are read as those of `region`.
 */
export function createSearcher(region) {
  let kept;
  const entryOf = record => kept.entryOf(record);

  function release() {
    kept = {
      entryOf: memoize(record => new Entry(record), new WeakMap()),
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
    for (const [column, query] of Object.entries(REHEARSALS)) {
      const read = record => entryOf(record)[column];
      await forEachPaced(records, read, PREPARE_SLICE_MS);
      search(records, query);
      await yieldToUi();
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
