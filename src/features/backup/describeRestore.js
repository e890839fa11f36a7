import { TEXT } from '../../constants/text';

const WORDS = TEXT.backup;

/** A line for each `[describe, records]` that has any records. */
const linesOf = (...kinds) =>
  kinds
    .filter(([, records]) => records.length > 0)
    .map(([describe, records]) =>
      describe(
        records.length,
        records.map(({ name }) => name),
      ),
    );

/** The questions to ask before a restore, from `planMerge`'s plan for its `count` records. */
export function questionsBefore(mode, count, plan, { status, records }) {
  const { added, replaced, combined, newerHere, onlyHere, tooLong } = plan;
  if (mode === 'merge') {
    const lines = linesOf(
      [WORDS.willUpdate, combined.concat(replaced)],
      [WORDS.willCarry, combined],
      [WORDS.newerHere, newerHere],
      [WORDS.tooLong, tooLong],
    );
    return [{ ...WORDS.askMerge(added.length, lines), confirmKind: 'main' }];
  }
  // A damaged notebook may hold customers that could not be counted.
  const isDamaged = status === 'damaged';
  if (records.length === 0 && !isDamaged) {
    return [{ ...WORDS.askFill(count), confirmKind: 'main' }];
  }
  const lines = linesOf([
    WORDS.willLose,
    onlyHere.concat(newerHere, combined, tooLong),
  ]);
  return [
    WORDS.askReplace(count),
    WORDS.askRemove(records.length, isDamaged, lines),
  ];
}

/** The title and detail that report a restore. Only a merge has a `plan`. */
export function describeResult({ incoming, skippedCount, missingCount }, plan) {
  const {
    changes = incoming,
    identical = [],
    newerHere = [],
    tooLong = [],
  } = plan ?? {};
  const lines = [
    ...(missingCount > 0 ? [WORDS.missing(missingCount)] : []),
    ...linesOf(
      [WORDS.identical, identical],
      [WORDS.newerHere, newerHere],
      [WORDS.tooLong, tooLong],
    ),
  ];
  return [WORDS.restored(changes.length, skippedCount), lines.join('\n')];
}
