import { hasEnded, isHidden, type PostDetail } from '@askyonder/core';
import { memo } from 'react';
import type { Loading } from '../components/answers/AnswerList';
import { Conversation } from '../components/answers/Conversation';
import { IconButton } from '../components/common/IconButton';
import { Share } from '../components/common/icons';
import { LoadFailure } from '../components/common/LoadFailure';
import { OfflineNotice } from '../components/common/OfflineNotice';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { ScrollPage } from '../components/common/ScrollPage';
import { Spinner } from '../components/common/Spinner';
import { EventDetail } from '../components/events/EventDetail';
import { PlaceMap } from '../components/map/PlaceMap';
import { useShare } from '../components/posts/useShare';
import { AlertOffer } from '../components/preferences/AlertOffer';
import { PsaDetail } from '../components/psas/PsaDetail';
import { QuestionDetail, QuestionFooter } from '../components/questions/QuestionDetail';
import { QueuedRow } from '../components/queue/QueuedRow';
import { AftermathProvider, GoneAnswerNotice, GonePost } from '../components/trust/Aftermath';
import { ItemMenu } from '../components/trust/ItemMenu';
import { ModerationNotice } from '../components/trust/ModerationNotice';
import { useNow } from '../hooks/useNow';
import { usePostDetail } from '../hooks/usePostDetail';
import { useQueuedItem } from '../hooks/useQueue';
import { useReadPost } from '../hooks/useReadPost';
import { useTranslation } from '../i18n/useTranslation';
import { useDeletePostMutation } from '../lib/posts';
import { useAppNavigation, type ScreenProps } from '../navigation/routes';

const DETAIL_OF = { question: QuestionDetail, psa: PsaDetail, event: EventDetail };

// These two are drawn again when the post changes, and not whenever a request starts or ends.

const PostButtons = memo(function PostButtons({ post }: { post: PostDetail }) {
  const { t } = useTranslation();
  const navigation = useAppNavigation();
  const share = useShare(post.id);
  const [deletePost] = useDeletePostMutation();
  return (
    <>
      {!isHidden(post) && (
        <IconButton
          icon={Share}
          label={t('detail.share')}
          onPress={() => share(post)}
          testID="detail-share-button"
        />
      )}
      <ItemMenu
        type="post"
        item={post}
        onEdit={() => navigation.navigate('EditPost', { post })}
        onDelete={() => deletePost(post.id).unwrap().then(navigation.goBack)}
      />
    </>
  );
});

const PostContent = memo(function PostContent({
  post,
  ...loading
}: { post: PostDetail } & Loading) {
  const now = useNow();
  const current = !isHidden(post) && !hasEnded(post, now);
  const Detail = DETAIL_OF[post.kind];
  return (
    <>
      <OfflineNotice />
      <GoneAnswerNotice post={post} />
      <Conversation
        post={post}
        loading={loading}
        footer={post.kind === 'question' && <QuestionFooter post={post} current={current} />}
      >
        <AlertOffer post={post} />
        <ModerationNotice moderation={post.moderation} />
        <Detail post={post} current={current} />
      </Conversation>
    </>
  );
});

function SentPost({ postId }: { postId: string }) {
  const { post, isGone, hasAnswers, error, isRefreshing, refresh } = usePostDetail(postId);
  useReadPost(postId);

  function content() {
    if (post) return <PostContent {...{ post, hasAnswers, error, isRefreshing, refresh }} />;
    if (isGone) return <GonePost />;
    return error ? <LoadFailure error={error} onRetry={refresh} /> : <Spinner />;
  }

  return (
    <ScreenFrame name="detail" actions={post && <PostButtons post={post} />}>
      {content()}
    </ScreenFrame>
  );
}

export function PostDetailScreen({ navigation, route }: ScreenProps<'PostDetail'>) {
  const { postId } = route.params;
  const { t } = useTranslation();
  const queued = useQueuedItem(postId);
  if (queued?.type !== 'post') {
    return (
      <AftermathProvider key={postId}>
        <SentPost postId={postId} />
      </AftermathProvider>
    );
  }
  return (
    <ScreenFrame name="detail" title={t(`kind.${queued.draft.kind}`)}>
      <ScrollPage>
        <QueuedRow item={queued} onDiscarded={navigation.goBack} />
        {queued.draft.place && <PlaceMap place={queued.draft.place} />}
      </ScrollPage>
    </ScreenFrame>
  );
}
