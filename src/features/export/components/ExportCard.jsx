import { useDeferredValue, useMemo } from 'react';
import { AppText } from '../../../components/AppText';
import { Card } from '../../../components/Card';
import { Spread } from '../../../components/Stack';
import { StatusLine } from '../../../components/StatusLine';
import { TEXT } from '../../../constants/text';
import { estimatePages } from '../workbook/estimatePages';
import { Choice, Option } from './Choice';

const WORDS = TEXT.export;

/** What the file will hold, and the choices. `job` is `useExportJob`'s. */
export function ExportCard({ job }) {
  const { plan, isBusy } = job;
  const { rows, total, search, offeredQuery } = plan;
  // Neither the tab nor a choice waits for the estimate.
  const estimated = useDeferredValue(plan, null);
  const pages = useMemo(
    () => estimated?.rows.length > 0 && estimatePages(estimated),
    [estimated],
  );
  const option = (isChosen, changes) => ({
    isChosen,
    isDisabled: isBusy,
    onChoose: () => job.choose(changes),
  });

  return (
    <Card gap="medium">
      <Spread>
        <AppText variant="title">
          {search ? WORDS.share(rows.length, total) : TEXT.customers(total)}
        </AppText>
        {pages && (
          <AppText aria-live="polite" tone="softInk">
            {WORDS.pages(pages)}
          </AppText>
        )}
      </Spread>
      <Choice label={WORDS.scope}>
        <Option label={WORDS.all} {...option(!search, { wantsAll: true })} />
        {offeredQuery && (
          <Option
            label={WORDS.filtered}
            detail={`'${offeredQuery}'`}
            {...option(Boolean(search), { wantsAll: false })}
          />
        )}
        {search?.closeCount > 0 && (
          <Option
            role="checkbox"
            label={WORDS.includeClose(search.closeCount)}
            {...option(search.hasClose, { wantsClose: !search.hasClose })}
          />
        )}
      </Choice>
      <Choice label={WORDS.notes}>
        {plan.forms.map(notes => (
          <Option
            key={notes}
            label={WORDS.forms[notes]}
            {...option(plan.notes === notes, { notes })}
          />
        ))}
      </Choice>
      <StatusLine>{WORDS.outcome(WORDS.sorts[plan.sortOrder])}</StatusLine>
    </Card>
  );
}
