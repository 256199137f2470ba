import { useState } from 'react';
import { AppText } from '../components/common/AppText';
import { IconButton } from '../components/common/IconButton';
import { Flag, MessageCircle } from '../components/common/icons';
import { LoadFailure } from '../components/common/LoadFailure';
import { PagedListView } from '../components/common/PagedListView';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { Sheet } from '../components/common/Sheet';
import { Spinner } from '../components/common/Spinner';
import { PlaceOverview } from '../components/places/PlaceOverview';
import { PostRow } from '../components/posts/PostRow';
import { ReportForm } from '../components/trust/ReportForm';
import { usePlacePage } from '../hooks/usePlacePage';
import { usePlacePosts } from '../hooks/usePostLists';
import { useTranslation } from '../i18n/useTranslation';
import type { ScreenProps } from '../navigation/routes';

const LONG_NAME = 40;

export function PlaceScreen({ route }: ScreenProps<'Place'>) {
  const { placeId } = route.params;
  const { t } = useTranslation();
  const page = usePlacePage(placeId);
  const posts = usePlacePosts(placeId);
  const [reporting, setReporting] = useState(false);
  const place = page.soFar;
  const openQuestions = page.place?.open_questions ?? [];

  if (!place) {
    return (
      <ScreenFrame name="place" title={t('composer.place')}>
        {page.error ? <LoadFailure error={page.error} onRetry={page.refresh} /> : <Spinner />}
      </ScreenFrame>
    );
  }

  function refresh() {
    page.refresh();
    posts.refresh();
  }

  const items = posts.items.filter(post => !openQuestions.some(({ id }) => id === post.id));
  return (
    <ScreenFrame
      name="place"
      heading={
        <AppText
          role="heading"
          variant={place.name.length > LONG_NAME ? 'strong' : 'headline'}
          numberOfLines={4}
          testID="place-name-text"
        >
          {place.name}
        </AppText>
      }
      actions={
        <IconButton
          icon={Flag}
          label={t('report.place')}
          onPress={() => setReporting(true)}
          testID="place-report-button"
        />
      }
    >
      <PagedListView
        testID="place-posts-list"
        list={{ ...posts, items, refresh }}
        header={
          <>
            <PlaceOverview place={place} />
            {items.length > 0 && (
              <AppText role="heading" variant="section">
                {t('places.recentPosts')}
              </AppText>
            )}
          </>
        }
        renderItem={post => <PostRow post={post} look="atPlace" />}
        empty={
          openQuestions.length > 0
            ? null
            : { icon: MessageCircle, title: t('places.noPosts'), message: t('places.noPostsHint') }
        }
      />
      {reporting && (
        <Sheet title={t('report.place')} onClose={() => setReporting(false)}>
          <ReportForm type="place" id={place.id} onClose={() => setReporting(false)} />
        </Sheet>
      )}
    </ScreenFrame>
  );
}
