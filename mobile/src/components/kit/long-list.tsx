import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import type { ReactNode, Ref } from 'react';

import { layout } from './layout';
import { useRefreshControl, type Refreshable } from './pull-to-refresh';

/** A screenful in the first pass, since every pass lays the list out again. */
const FIRST_PASS = { initialDrawBatchSize: 12 };
const FROM_THE_TOP = { disabled: true };

/** A page's content as a list that draws only the rows in view. */
export function LongList<Row>({
  onRefresh,
  ...props
}: Omit<FlashListProps<Row>, 'onRefresh'> &
  Refreshable & { ref?: Ref<FlashListRef<Row>> }): ReactNode {
  const refreshControl = useRefreshControl(onRefresh);
  return (
    <FlashList
      // A keyboard can then scroll it even when no row takes the focus.
      tabIndex={0}
      contentContainerStyle={layout.page}
      keyboardShouldPersistTaps="handled"
      maintainVisibleContentPosition={FROM_THE_TOP}
      overrideProps={FIRST_PASS}
      refreshControl={refreshControl}
      {...props}
    />
  );
}
