import type { UseInfiniteQueryResult, UseQueryResult } from '@tanstack/react-query';
import { useEffect, useEffectEvent, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet, type ListRenderItem } from 'react-native';
import { useIsOnline } from '../../hooks/useIsOnline';
import { spacing } from '../../theme';
import { Banner } from './Banner';
import { errorText } from './errorText';
import { Column } from './Layout';
import { QueryView } from './QueryView';
import { Spinner } from './Spinner';

export interface Listing<Item> {
  query: UseQueryResult | UseInfiniteQueryResult;
  /** Undefined until there is something to show. */
  rows: Item[] | undefined;
}

interface Props<Item> extends Listing<Item> {
  renderItem: ListRenderItem<Item>;
  /** Scrolls away with the rows. */
  header?: ReactNode;
  empty: ReactElement | null;
  dense?: boolean;
}

/** A long list. It loads further pages as it scrolls, refreshes on a pull, and says if either fails. */
export function QueryList<Item extends { id: string }>(props: Props<Item>): ReactElement {
  const { query, rows, renderItem, header, empty, dense } = props;
  const { t } = useTranslation();
  const online = useIsOnline();
  const [pulled, setPulled] = useState(false);
  const [lengthAtEnd, setLengthAtEnd] = useState<number>();
  const hasMore = 'hasNextPage' in query && query.hasNextPage;
  // That the search before found nothing says nothing about this one.
  const isKnown = !!rows && !query.isPlaceholderData;

  function loadMore(): void {
    if (hasMore && !query.isFetchingNextPage) void query.fetchNextPage();
  }

  // A page and a refresh call each other off, so the page waits for its turn.
  const isPageDue =
    hasMore &&
    lengthAtEnd === rows?.length &&
    query.fetchStatus === 'idle' &&
    !query.isFetchNextPageError;
  const onPageDue = useEffectEvent(loadMore);
  useEffect(() => {
    if (isPageDue) onPageDue();
  }, [isPageDue, lengthAtEnd]);

  function refresh(): void {
    if (!online) return;
    setPulled(true);
    void query.refetch().finally(() => setPulled(false));
  }

  function failure(retry: () => void): ReactElement {
    const action = { label: t('retry'), onPress: retry };
    return <Banner accent="amber" message={errorText(query.error)} action={action} />;
  }

  function footer(): ReactElement | null {
    if (!hasMore) return null;
    if (!online) return <Banner accent="grey" message={t('list.restOffline')} />;
    return query.isFetchNextPageError && !query.isFetching ? failure(loadMore) : <Spinner />;
  }

  return (
    <FlatList
      data={rows}
      renderItem={renderItem}
      ListHeaderComponent={
        <Column gap="md" style={!!header && styles.header}>
          {header}
          {online && query.isRefetchError && failure(refresh)}
        </Column>
      }
      ListEmptyComponent={isKnown ? empty : <QueryView query={{ ...query, data: undefined }} />}
      ListFooterComponent={footer()}
      onEndReached={() => setLengthAtEnd(rows?.length)}
      onEndReachedThreshold={1}
      refreshing={pulled && online}
      onRefresh={refresh}
      windowSize={7}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[styles.rows, { gap: dense ? spacing.xs : spacing.sm }]}
    />
  );
}

const styles = StyleSheet.create({
  header: { paddingTop: spacing.xs },
  rows: { flexGrow: 1, paddingHorizontal: spacing.lg, paddingBottom: spacing.xxl },
});
