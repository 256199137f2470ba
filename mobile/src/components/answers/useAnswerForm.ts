import {
  answerBodyProblem,
  countCharacters,
  RETAP_WINDOW_MS,
  TEXT_LENGTHS,
  type Answer,
  type PostDetail,
  type QuickAnswer,
} from '@askyonder/core';
import { useState } from 'react';
import { Keyboard } from 'react-native';
import { useAction } from '../../hooks/useAction';
import type { useAnswerDraft } from '../../hooks/useDraft';
import { useIsOffline } from '../../hooks/useIsOffline';
import { useMe } from '../../hooks/useMe';
import { useNow } from '../../hooks/useNow';
import { useTranslation } from '../../i18n/useTranslation';
import { usePresence, useSeemsAt } from '../../location/hooks';
import type { DraftAnswer } from '../../offline/outbox/draftTypes';
import { livePhotosProblem } from '../../offline/outbox/livePhotos';
import { useIsMine } from '../account/useIsMine';
import { usePhotoAdder } from '../photos/usePhotoAdder';
import { useLiveChoice } from './useLiveChoice';

const { max } = TEXT_LENGTHS.answer;

export interface AnswerFormProps {
  post: PostDetail;
  /** All of its answers that are shown, later pages included. */
  answers: Answer[];
  editor: ReturnType<typeof useAnswerDraft>;
  /** The id of the answer that is being replied to. */
  replyTo: string | undefined;
  onReplyEnded(): void;
}

/** What the answer box holds, and whether and how it can be sent. */
export function useAnswerForm({ post, answers, editor, replyTo, onReplyEnded }: AnswerFormProps) {
  const { t } = useTranslation();
  const now = useNow();
  const me = useMe();
  const offline = useIsOffline();
  const presence = usePresence(post.place);
  const isRoughlyThere = useSeemsAt(post.place) && presence === 'fix_too_imprecise';
  const asked = useIsMine(post) && post.kind === 'question';
  const [draft, setDraft] = useState(editor.initial);

  const lastTap = answers
    .filter(({ author, quick_answer }) => quick_answer && author?.id === me?.id)
    .find(({ created_at }) => now - Date.parse(created_at) < RETAP_WINDOW_MS);
  const photoProblem = livePhotosProblem(draft.photos, post.place, now);
  const quickQuestion = asked || replyTo ? null : post.quick_question;
  const mustBeLive = post.live_only && !(asked && replyTo);

  function suggestLive() {
    if (post.live_only || asked) return null;
    // Another chip would change that answer, and must not take its badge away unasked.
    if (lastTap?.is_live) return true;
    if (presence !== 'present' && !isRoughlyThere) return null;
    // A quick question is about this minute, so someone there answers it live unless they opt out.
    return post.quick_question !== null && !offline && !photoProblem;
  }

  const choice = useLiveChoice(post.id, suggestLive());
  const live = mustBeLive || choice.value === true;
  const absence = mustBeLive && presence !== 'present' ? presence : null;

  function change(changes: Partial<DraftAnswer>) {
    const next = { ...draft, ...changes, reply_to: replyTo };
    if (!replyTo || (next.body === '' && next.photos.length === 0)) delete next.reply_to;
    setDraft(next);
    editor.save(next);
    choice.keep();
  }

  const photos = usePhotoAdder(draft.photos, next => change({ photos: next }), editor.photoTarget);
  const send = useAction(async (quick_answer: QuickAnswer | null) => {
    const submit = live ? editor.submitLive : editor.submit;
    const outcome = await submit({ ...draft, quick_answer, reply_to: replyTo });
    if (outcome.status === 'refused') throw outcome.error;
    onReplyEnded();
    Keyboard.dismiss();
  });

  function whyNotLive() {
    if (!live || absence || presence === 'checking') return null;
    if (presence === 'no_permission') return t('answers.needsLocation');
    const code = presence === 'present' ? photoProblem : presence;
    return code && t(`errors.${code}`);
  }

  const obstacle = whyNotLive();
  // Until there is something to send, a poor fix is worth a quiet word and is no error.
  const hasBegun = send.failure !== null || draft.body !== '' || draft.photos.length > 0;
  const isLiveBlocked = (hasBegun && obstacle !== null) || (live && offline);
  const tooLong = countCharacters(draft.body) > max;
  const bodyProblem = answerBodyProblem({ body: draft.body });
  const locked = absence !== null || send.busy;
  const unsendable = locked || photos.busy || (live && offline);

  return {
    draft,
    change,
    photos,
    send,
    choice,
    live,
    absence,
    locked,
    quickQuestion,
    given: lastTap?.quick_answer,
    waitsForNetwork: live && offline && !absence,
    liveHint: isLiveBlocked ? t('answers.turnLiveOff') : (obstacle ?? undefined),
    canTap: !unsendable && !tooLong && presence !== 'checking',
    canSend: !unsendable && bodyProblem === null,
    needsWords: draft.photos.length > 0 && bodyProblem === 'text_too_short',
    error:
      send.error ??
      photos.error ??
      (hasBegun ? obstacle : null) ??
      (tooLong ? t('form.tooLong', { count: max }) : null),
  };
}
