import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { layout, spacing } from '@/constants/theme';
import type { ListQuery } from '@/hooks/useApiQuery';
import { EmptyState, type EmptyStateProps } from '../kit/EmptyState';
import { Column } from '../kit/Layout';
import { LoadingIndicator, QueryPlaceholder } from '../kit/QueryView';
import { FlashList } from '../lazy/flash-list';

interface TileGridProps<Item> {
  query: ListQuery<Item>;
  /** Tiles are recycled, so a tile must keep no state of its own. */
  renderTile(item: Item, index: number): ReactNode;
  minTileWidth: number;
  minColumnCount: number;
  gap: number;
  empty: EmptyStateProps;
  header?: ReactNode;
}

/** A virtualized grid with as many columns as fit, paging and pull to refresh. */
export function TileGrid<Item extends { id: string }>({
  query,
  renderTile,
  gap,
  header,
  ...props
}: TileGridProps<Item>): ReactNode {
  const [width, setWidth] = useState(0);
  const [isRefreshing, setIsRefreshing] = useState(false);
  const gridWidth = Math.min(width, layout.contentWidth.wide) - 2 * spacing.gutter + gap;
  const columnCount = Math.max(props.minColumnCount, Math.floor(gridWidth / props.minTileWidth));

  async function refreshGrid(): Promise<void> {
    setIsRefreshing(true);
    await query.refetch();
    setIsRefreshing(false);
  }

  return (
    <View
      style={styles.container}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
    >
      {width > 0 && (
        <FlashList
          data={query.data ?? []}
          numColumns={columnCount}
          keyExtractor={(item) => item.id}
          renderItem={({ item, index }) => (
            <View style={{ flexGrow: 1, padding: gap / 2 }}>{renderTile(item, index)}</View>
          )}
          ListHeaderComponent={
            <Column style={{ paddingHorizontal: gap / 2, paddingBottom: spacing.sm }}>
              {header}
            </Column>
          }
          ListEmptyComponent={
            query.data ? <EmptyState {...props.empty} /> : <QueryPlaceholder query={query} />
          }
          ListFooterComponent={query.isLoadingMore ? <LoadingIndicator /> : null}
          onEndReached={query.loadMore}
          onEndReachedThreshold={2}
          refreshing={isRefreshing}
          onRefresh={refreshGrid}
          maintainVisibleContentPosition={{ disabled: true }}
          contentContainerStyle={{
            paddingHorizontal: (width - gridWidth) / 2,
            paddingBottom: spacing.section,
          }}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ container: { flex: 1 } });
