import { countMatches } from '../../notebook/search/result';

/**
 * The export that the owner's choices ask of the notebook's state: its `scope`
 * and `rows`, with `notes` in one of the offered `forms`. The `search` that chose
 * them, if one did, has its `query` and `marks`, and says whether it `hasClose`
 * matches in. One with no hits gives no rows: all would be more than was meant.
 */
export function planExport(
  { status, records, result, settings },
  { wantsAll, wantsClose, notes },
) {
  const plan = {
    scope: 'all',
    rows: records,
    search: null,
    forms: ['full', 'short'],
    notes: notes === 'matching' ? 'full' : notes,
    total: records.length,
    sortOrder: settings.sortOrder,
    isDamaged: status === 'damaged',
    offeredQuery: result?.query,
  };
  if (!result || wantsAll) {
    return plan;
  }
  const { query, marks, groups } = result;
  const closeCount = groups.close.length;
  const hasClose = closeCount > 0 && (wantsClose ?? countMatches(result) === 0);
  const found = new Set(
    groups.name.concat(groups.notes, hasClose ? groups.close : []),
  );
  return {
    ...plan,
    scope: 'filtered',
    forms: [...plan.forms, 'matching'],
    notes,
    rows: records.filter(record => found.has(record)),
    search: { query, marks, closeCount, hasClose },
  };
}
