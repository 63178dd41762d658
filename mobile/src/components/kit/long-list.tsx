import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import type { ReactNode, Ref } from 'react';

import { layout } from './layout';
import { ListCell } from './list-cell';
import { useRefreshControl, type Refreshable } from './pull-to-refresh';

/** A screenful in the first pass, since every pass lays the list out again. */
const FIRST_PASS = { initialDrawBatchSize: 12 };
/** How far beyond the view rows are drawn: FlashList's figure for phones, in their browsers too. */
const DRAW_DISTANCE = 250;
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
      drawDistance={DRAW_DISTANCE}
      CellRendererComponent={ListCell}
      overrideProps={FIRST_PASS}
      refreshControl={refreshControl}
      {...props}
    />
  );
}
