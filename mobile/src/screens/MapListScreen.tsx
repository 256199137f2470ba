import { FoldedMap } from '../components/common/icons';
import { PagedListView } from '../components/common/PagedListView';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { FilterChips } from '../components/map/FilterChips';
import { PostRow } from '../components/posts/PostRow';
import { useMapPosts } from '../hooks/usePostLists';
import { useTranslation } from '../i18n/useTranslation';

export function MapListScreen() {
  const { t } = useTranslation();
  return (
    <ScreenFrame name="maplist" title={t('map.listTitle')}>
      <PagedListView
        testID="maplist-list"
        list={useMapPosts()}
        header={<FilterChips />}
        renderItem={post => <PostRow post={post} />}
        empty={{ icon: FoldedMap, title: t('map.nothingHere'), message: t('map.nothingHereHint') }}
      />
    </ScreenFrame>
  );
}
