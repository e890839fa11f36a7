import { TEXT } from '../../constants/text';
import { findLosses, planMerge } from './archive/merge';
import { FIRST_FEW, shorten } from './describeShortfalls';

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

const describeLeftovers = ({ kept, fields }) =>
  WORDS.withReason(
    shorten(kept.name),
    shorten(Object.values(fields).filter(Boolean).join(' · ')),
  );

async function askMerge(incoming, records, isDamaged) {
  const { added, replaced, newerHere, leftovers } = await planMerge(
    records,
    incoming,
  );
  const lines = [
    WORDS.willAdd(added.length),
    ...linesOf([WORDS.willUpdate, replaced], [WORDS.newerHere, newerHere]),
  ];
  const examples = leftovers.slice(0, FIRST_FEW).map(describeLeftovers);
  return {
    ...WORDS.askMerge(lines, [
      isDamaged && TEXT.storage.garbledGoes,
      leftovers.length > 0 && WORDS.leftovers(leftovers.length, examples),
    ]),
    ...(leftovers.length > 0 && WORDS.leftoverAnswers),
    confirmKind: 'main',
  };
}

/** The questions to ask before a restore, each as a Dialog's words. */
export async function questionsBefore(mode, incoming, { status, records }) {
  // A damaged notebook may hold customers that could not be counted.
  const isDamaged = status === 'damaged';
  if (mode === 'merge') {
    return [await askMerge(incoming, records, isDamaged)];
  }
  if (records.length === 0 && !isDamaged) {
    return [{ ...WORDS.askFill(incoming.length), confirmKind: 'main' }];
  }
  const lines = linesOf([WORDS.willLose, await findLosses(records, incoming)]);
  return [
    WORDS.askReplace(incoming.length),
    WORDS.askRemove(records.length, isDamaged, lines),
  ];
}

/** The title and detail that report a restore. Only a merge has a `plan`, with its `seconds`. */
export function describeResult({ incoming, skippedCount, missingCount }, plan) {
  const {
    changes = incoming,
    identical = [],
    newerHere = [],
    seconds = [],
  } = plan ?? {};
  const lines = [
    ...(missingCount > 0 ? [WORDS.missing(missingCount)] : []),
    ...linesOf(
      [WORDS.keptBoth, seconds],
      [WORDS.identical, identical],
      [WORDS.newerHere, newerHere],
    ),
  ];
  return [WORDS.restored(changes.length, skippedCount), lines.join('\n')];
}
