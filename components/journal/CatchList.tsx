import { useMemo, type ReactElement } from 'react';
import { View } from 'react-native';

import { ListHeading } from '@/components/common/ListHeading';
import { QueryPlaceholder } from '@/components/common/QueryPlaceholder';
import { ScreenList } from '@/components/common/ScreenList';
import { useCatches, useInvalidateCatches } from '@/hooks/useCatches';
import type { CatchFilter } from '@/lib/domain/catch';
import {
  insertMonthHeadings,
  type CatchListItem,
} from '@/lib/domain/monthHeadings';

import { CatchCard } from './CatchCard';

function renderItem({ item, index }: { item: CatchListItem; index: number }) {
  if (item.type === 'month') {
    return <ListHeading title={item.title} isFirst={index === 0} />;
  }
  return (
    <View className="pb-3">
      <CatchCard entry={item.entry} />
    </View>
  );
}

interface CatchListProps {
  filter: CatchFilter;
  header?: ReactElement;
  emptyState: ReactElement;
}

/** The catches that match `filter`, newest first, loaded a page at a time. */
export function CatchList({ filter, header, emptyState }: CatchListProps) {
  const catches = useCatches(filter);
  // A retry also reloads the screen's other queries, which fail with this one.
  const invalidateCatches = useInvalidateCatches();
  const items = useMemo(
    () => insertMonthHeadings(catches.data ?? []),
    [catches.data]
  );

  function loadNextPage() {
    if (catches.hasNextPage) {
      catches.fetchNextPage({ cancelRefetch: false });
    }
  }

  return (
    <ScreenList
      scrollResetKey={JSON.stringify(filter)}
      data={items}
      renderItem={renderItem}
      keyExtractor={(item) => item.key}
      getItemType={(item) => item.type}
      onEndReached={loadNextPage}
      onEndReachedThreshold={2}
      ListHeaderComponent={header}
      ListEmptyComponent={catches.isSuccess ? emptyState : null}
      ListFooterComponent={
        catches.isSuccess ? null : (
          <QueryPlaceholder
            query={{ isError: catches.isError, refetch: invalidateCatches }}
          />
        )
      }
    />
  );
}
