import { hasEnded, isHidden, type PostDetail } from '@askyonder/core';
import { useState, type ReactNode } from 'react';
import { useAllAnswers } from '../../hooks/useAllAnswers';
import { useAnswerDraft } from '../../hooks/useDraft';
import { useNow } from '../../hooks/useNow';
import { useTranslation } from '../../i18n/useTranslation';
import { BottomBar } from '../common/BottomBar';
import { Clock, Info } from '../common/icons';
import { Notice } from '../common/Notice';
import { AnswerBox } from './AnswerBox';
import { AnswerList, type Loading } from './AnswerList';

interface Props {
  post: PostDetail;
  loading: Loading;
  /** The post itself, which scrolls with its answers. */
  children: ReactNode;
  /** What follows the answers. */
  footer: ReactNode;
}

/** A post's answers or comments, and the box for adding to them. */
export function Conversation({ post, loading, children, footer }: Props) {
  const { t } = useTranslation();
  const ended = hasEnded(post, useNow());
  const thread = useAllAnswers(post);
  const editor = useAnswerDraft(post.id);
  const [replyTo, setReplyTo] = useState(editor.initial.reply_to);
  const isQuestion = post.kind === 'question';

  function whyClosed() {
    if (ended) return isQuestion ? t('errors.post_ended') : t('comments.ended');
    return isQuestion && !post.author ? t('detail.askerLeft') : null;
  }

  const closed = whyClosed();
  const isOpen = !isHidden(post) && closed === null;
  return (
    <>
      <AnswerList
        post={post}
        thread={thread}
        loading={loading}
        footer={footer}
        onReply={isOpen ? setReplyTo : undefined}
      >
        {children}
      </AnswerList>
      {isOpen && (
        <AnswerBox
          key={editor.initial.id}
          post={post}
          editor={editor}
          replyTo={replyTo}
          answers={thread.answers}
          onReplyEnded={() => setReplyTo(undefined)}
        />
      )}
      {!isHidden(post) && closed !== null && (
        <BottomBar>
          <Notice testID="detail-ended-notice" icon={ended ? Clock : Info} message={closed} />
        </BottomBar>
      )}
    </>
  );
}
