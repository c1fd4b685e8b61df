import { useDeferredValue, useMemo, type ReactElement } from 'react';

import type { Safe } from '~/entity/savings';
import { HomeBarSpace, RecordList } from '~/shared/ui';
import { PullToRefresh } from '~/widget/price-status';

import { historyOf, type HistoryItem } from '../../model/history';
import type { RowContext } from '../../model/RowContext';
import { HistoryRow } from '../HistoryRow';

/** A year's heading and its first row. */
const FIRST_ITEMS = 2;

const keyOf = ({ id }: HistoryItem): string => id;
const typeOf = ({ type }: HistoryItem): string => (type === 'year' ? type : 'record');

interface Props {
  summary: ReactElement;
  safe: Safe;
  context: RowContext;
}

/**
 * The first row is drawn with the summary, so that the safe's first frame has it. After a save the
 * rows follow the summary in the next frames.
 */
export function HistoryList({ summary, safe, context }: Props): ReactElement {
  const items = historyOf(useDeferredValue(safe));
  const rest = useMemo(() => items.slice(FIRST_ITEMS), [items]);

  return (
    <RecordList
      testID="purchases"
      data={rest}
      renderItem={({ item }) => <HistoryRow item={item} context={context} />}
      keyExtractor={keyOf}
      getItemType={typeOf}
      ListHeaderComponent={
        <>
          {summary}
          {items.slice(0, FIRST_ITEMS).map((item) => (
            <HistoryRow key={item.id} item={item} context={context} />
          ))}
        </>
      }
      ListFooterComponent={HomeBarSpace}
      refreshControl={<PullToRefresh />}
    />
  );
}
