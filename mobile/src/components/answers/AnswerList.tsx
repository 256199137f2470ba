import {
  answerHeadline,
  isHidden,
  isOpenQuestion,
  type Answer,
  type PostDetail,
} from '@askyonder/core';
import isMatch from 'lodash/isMatch';
import { useEffect, useEffectEvent, useRef, useState, type ReactNode } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import type { useAllAnswers } from '../../hooks/useAllAnswers';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useMe } from '../../hooks/useMe';
import { useQueuedAnswers } from '../../hooks/useQueue';
import { useTranslation } from '../../i18n/useTranslation';
import { wordError } from '../../i18n/wordError';
import type { ApiError } from '../../lib/apiError';
import { selectUnreadAnswers } from '../../notifications/inbox';
import { useAppStore } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { SPACE } from '../../styles/theme';
import { useIsMine } from '../account/useIsMine';
import { AppText } from '../common/AppText';
import { ErrorText } from '../common/ErrorText';
import { PillButton } from '../common/PillButton';
import { Spinner } from '../common/Spinner';
import { QueuedRow } from '../queue/QueuedRow';
import { AnswerRow } from './AnswerRow';

/** No phone has room for more beneath a post. The rest are drawn after the first frame. */
const ROWS_A_SCREEN = 5;

const ANSWER_WORDS = {
  count: 'answers.count',
  none: 'answers.none',
  arrived: 'answers.arrived',
} as const;
const COMMENT_WORDS = {
  count: 'comments.count',
  none: 'comments.none',
  arrived: 'comments.arrived',
} as const;

/** The latest answer to have come in since the list first loaded. */
function useArrival(answers: Answer[] | null) {
  const seen = useRef<Set<string> | null>(null);
  const [arrival, setArrival] = useState<Answer | null>(null);
  useEffect(() => {
    if (!answers) return;
    const last = answers.at(-1);
    if (last && seen.current && !seen.current.has(last.id)) setArrival(last);
    seen.current = new Set(answers.map(answer => answer.id));
  }, [answers]);
  return arrival;
}

/** The last answer, if it replies to this person. That is what they have come to read. */
function replyAwaiting(answers: Answer[], userId: string | undefined) {
  const last = answers.at(-1);
  if (!last || last.author?.id === userId) return undefined;
  const theirs = answers.filter(({ author }) => author?.id === userId);
  return theirs.some(({ id }) => last.by_author || id === last.reply_to) ? last.id : undefined;
}

export interface Loading {
  /** False while only the post's summary is known. */
  hasAnswers: boolean;
  error: ApiError | null;
  isRefreshing: boolean;
  refresh(): void;
}

interface Props {
  post: PostDetail;
  thread: ReturnType<typeof useAllAnswers>;
  loading: Loading;
  onReply?: (answerId: string) => void;
  children: ReactNode;
  footer: ReactNode;
}

export function AnswerList({ post, thread, loading, onReply, children, footer }: Props) {
  const { answers } = thread;
  const { hasAnswers, error, isRefreshing } = loading;
  const { t } = useTranslation();
  const list = useRef<FlatList<Answer>>(null);
  const me = useMe();
  const viewerPosted = useIsMine(post);
  const words = post.kind === 'question' ? ANSWER_WORDS : COMMENT_WORDS;
  const queued = useQueuedAnswers(post.id).filter(
    ({ draft }) => !answers.some(({ id }) => id === draft.id),
  );
  const arrival = useArrival(hasAnswers ? answers : null);
  const myLatest =
    queued.at(-1)?.draft.id ?? (arrival?.author?.id === me?.id ? arrival?.id : undefined);
  const store = useAppStore();
  // Opening the post marks them read, so they are noted as it opens.
  const [unread, setUnread] = useState(() => selectUnreadAnswers(store.getState(), post.id));
  const firstUnread = answers.find(answer => unread.some(quote => isMatch(answer, quote)))?.id;
  const toShow = myLatest ?? replyAwaiting(answers, me?.id) ?? firstUnread;
  const scrollToEnd = () => list.current?.scrollToEnd({ animated: false });
  const scrollTo = useEffectEvent((answerId: string) => {
    setUnread([]);
    const index = answers.findIndex(({ id }) => id === answerId);
    if (index < 0) scrollToEnd();
    else
      list.current?.scrollToIndex({
        index,
        viewPosition: 1,
        viewOffset: -SPACE.s,
        animated: false,
      });
  });

  useAnnouncement(arrival && t(words.arrived, { answer: answerHeadline(arrival, t) }));
  useEffect(() => {
    if (!toShow) return;
    // The new row has to be measured first.
    const timer = setTimeout(() => scrollTo(toShow), 100);
    return () => clearTimeout(timer);
  }, [toShow]);

  function refresh() {
    loading.refresh();
    void thread.refresh();
  }

  function insteadOfAnswers() {
    if (post.answer_count === 0 || hasAnswers) return null;
    return error ? <AppText variant="secondary">{wordError(error, t)}</AppText> : <Spinner />;
  }

  // The question's own part tells a waiting asker how things stand.
  const isWaiting = viewerPosted && isOpenQuestion(post, Date.now()) && post.answer_count === 0;
  return (
    <FlatList
      ref={list}
      data={answers}
      // Only a row that has been drawn can be scrolled to.
      initialNumToRender={toShow ? 2 * ROWS_A_SCREEN : ROWS_A_SCREEN}
      keyExtractor={answer => answer.id}
      renderItem={({ item, index }) => (
        <AnswerRow
          answer={item}
          quoted={
            item.reply_to && item.reply_to !== answers[index - 1]?.id
              ? answers.find(({ id }) => id === item.reply_to)
              : undefined
          }
          postKind={post.kind}
          postHidden={isHidden(post)}
          viewerPosted={viewerPosted}
          onReply={onReply}
        />
      )}
      ListHeaderComponent={
        <View style={layout.sections}>
          {children}
          {!isWaiting && (
            <AppText role="heading" aria-live="polite" variant="section">
              {post.answer_count > 0 ? t(words.count, { count: post.answer_count }) : t(words.none)}
            </AppText>
          )}
        </View>
      }
      ListEmptyComponent={insteadOfAnswers()}
      ListFooterComponent={
        <View style={styles.footer}>
          {thread.hasMore && (
            <PillButton
              compact
              look="outline"
              label={t('answers.more')}
              busy={thread.isLoading}
              onPress={thread.loadMore}
              testID="answer-more-button"
            />
          )}
          <ErrorText message={thread.error && wordError(thread.error, t)} />
          {queued.map(item => (
            <QueuedRow key={item.draft.id} item={item} />
          ))}
          {footer}
        </View>
      }
      onScrollToIndexFailed={scrollToEnd}
      refreshing={isRefreshing}
      onRefresh={refresh}
      keyboardShouldPersistTaps="handled"
      style={layout.fill}
      contentContainerStyle={styles.content}
    />
  );
}

const styles = StyleSheet.create({
  content: { gap: SPACE.s, paddingHorizontal: SPACE.m },
  footer: { gap: SPACE.s, paddingBottom: SPACE.s },
});
