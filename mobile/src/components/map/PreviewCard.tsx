import { suitedQuestions, type Place, type Post } from '@askyonder/core';
import { memo } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { useAnswersAhead } from '../../hooks/usePostDetail';
import { useTranslation } from '../../i18n/useTranslation';
import { wordError } from '../../i18n/wordError';
import type { ApiError } from '../../lib/apiError';
import { SPACE } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { Spinner } from '../common/Spinner';
import { PlaceLink } from '../places/PlaceLink';
import { QuickAskChips } from '../places/QuickAskChips';
import { PostRow } from '../posts/PostRow';
import { FloatingCard } from './FloatingCard';

interface Props {
  posts: Post[];
  isLoading: boolean;
  error: ApiError | null;
  onClose(): void;
}

/** A pin hides its place, so its card has the one-tap questions that are not yet open there. */
function MoreQuestions({ place, posts }: { place: Place; posts: Post[] }) {
  const { t } = useTranslation();
  const unasked = suitedQuestions(place).filter(
    code => !posts.some(post => post.quick_question === code && post.status === 'active'),
  );
  if (unasked.length === 0) return null;
  return (
    <View style={styles.questions}>
      <AppText aria-hidden variant="label" color="secondary">
        {t('places.quickAsk')}
      </AppText>
      <QuickAskChips place={place} questions={unasked} />
    </View>
  );
}

/** What is behind a pin: one post, or a list when the place has several. */
export const PreviewCard = memo(function PreviewCard({ posts, isLoading, error, onClose }: Props) {
  const { t } = useTranslation();
  const [first] = posts;
  useAnswersAhead(first);
  return (
    <FloatingCard
      testID="map-preview-card"
      onClose={onClose}
      heading={first && <PlaceLink place={first.place} />}
    >
      <FlatList
        data={posts}
        keyExtractor={post => post.id}
        renderItem={({ item }) => <PostRow post={item} look="preview" />}
        ListFooterComponent={first && <MoreQuestions place={first.place} posts={posts} />}
        ListEmptyComponent={
          isLoading ? (
            <Spinner />
          ) : (
            <View style={styles.message}>
              <AppText variant="secondary">
                {error ? wordError(error, t) : t('detail.gone')}
              </AppText>
            </View>
          )
        }
      />
    </FloatingCard>
  );
});

const styles = StyleSheet.create({
  message: { padding: SPACE.m, paddingTop: 0 },
  questions: { paddingHorizontal: SPACE.m, paddingBottom: SPACE.xs },
});
