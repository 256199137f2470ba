import type { ReactElement, ReactNode } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import type { PagedList } from '../../hooks/usePagedList';
import { useTranslation } from '../../i18n/useTranslation';
import { wordError } from '../../i18n/wordError';
import { errorToShow } from '../../lib/apiError';
import { layout } from '../../styles/layout';
import { SPACE } from '../../styles/theme';
import { CircleAlert } from './icons';
import { LoadFailure } from './LoadFailure';
import { Notice } from './Notice';
import { OfflineNotice } from './OfflineNotice';
import { Spinner } from './Spinner';
import { StatusMessage, type StatusMessageProps } from './StatusMessage';

interface Props<Item> {
  list: PagedList<Item>;
  renderItem(item: Item, index: number): ReactElement;
  /** Null when the header already fills the screen. */
  empty: StatusMessageProps | null;
  header?: ReactNode;
  testID: string;
}

export function PagedListView<Item extends { id: string }>({
  list,
  renderItem,
  empty,
  header,
  testID,
}: Props<Item>) {
  const { t } = useTranslation();

  function insteadOfItems() {
    if (list.isLoading) return <Spinner />;
    const error = errorToShow(list.error, empty === null);
    if (error) return <LoadFailure error={error} onRetry={list.refresh} />;
    return empty && <StatusMessage {...empty} testID={`${testID}-empty`} />;
  }

  function afterItems() {
    if (list.isLoadingMore) return <Spinner />;
    if (!list.error || list.items.length === 0) return null;
    return (
      <Notice
        tone="danger"
        icon={CircleAlert}
        message={wordError(list.error, t)}
        action={{ label: t('common.retry'), onPress: list.refresh }}
      />
    );
  }

  return (
    <>
      <OfflineNotice />
      <FlatList
        testID={testID}
        data={list.items}
        keyExtractor={item => item.id}
        renderItem={({ item, index }) => renderItem(item, index)}
        ListHeaderComponent={header ? <View style={layout.sections}>{header}</View> : null}
        ListEmptyComponent={insteadOfItems()}
        ListFooterComponent={afterItems()}
        refreshing={list.isRefreshing}
        onRefresh={list.refresh}
        onEndReached={list.loadMore}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
      />
    </>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, gap: SPACE.s, padding: SPACE.m, paddingTop: SPACE.s },
});
