import { lengthBeside, TEXT_LENGTHS, type Answer } from '@askyonder/core';
import { useState } from 'react';
import { AppText } from '../components/common/AppText';
import { BottomBar } from '../components/common/BottomBar';
import { ErrorText } from '../components/common/ErrorText';
import { PillButton } from '../components/common/PillButton';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { ScrollPage } from '../components/common/ScrollPage';
import { TextField } from '../components/common/TextField';
import { LeaveGuard } from '../components/composer/LeaveGuard';
import { PhotoField } from '../components/photos/PhotoField';
import { usePhotoAdder } from '../components/photos/usePhotoAdder';
import { QueuedEditGuard } from '../components/queue/QueuedEditGuard';
import { useAction } from '../hooks/useAction';
import { useAnswerDraft, type DraftEditor } from '../hooks/useDraft';
import { useTranslation } from '../i18n/useTranslation';
import { wordLengthProblem } from '../i18n/wordError';
import type { ScreenProps } from '../navigation/routes';
import { findPost } from '../offline/cache/selectors';
import { editAnswer } from '../offline/outbox/directSends';
import { draftOfAnswer, type DraftAnswer } from '../offline/outbox/draftTypes';
import { editTarget } from '../offline/outbox/incomingPhotos';
import { useAppDispatch, useAppSelector } from '../store/hooks';

interface FormProps {
  initial: DraftAnswer;
  photosFixed?: boolean;
  /** For an answer that is still in the queue, which keeps each change. */
  editor?: DraftEditor<DraftAnswer>;
  onSubmit(draft: DraftAnswer): Promise<unknown>;
}

function AnswerEditor({ initial, photosFixed, editor, onSubmit }: FormProps) {
  const { t } = useTranslation();
  const postKind = useAppSelector(state => findPost(state.cache, initial.post_id)?.kind);
  const isComment = postKind === 'psa' || postKind === 'event';
  const [draft, setDraft] = useState(initial);
  const [untouched] = useState(initial);
  const [saved, setSaved] = useState(false);
  const problem = wordLengthProblem(
    draft.body,
    lengthBeside(draft.quick_answer, TEXT_LENGTHS.answer),
    t,
  );

  function change(changes: Partial<DraftAnswer>) {
    setDraft({ ...draft, ...changes });
    editor?.save({ ...draft, ...changes });
  }

  const adder = usePhotoAdder(
    draft.photos,
    photos => change({ photos }),
    editor?.photoTarget ?? editTarget(draft),
  );
  const save = useAction(async () => {
    await onSubmit(draft);
    setSaved(true);
  });

  return (
    <ScreenFrame
      name="edit"
      title={isComment ? t('composer.editComment') : t('composer.editAnswer')}
    >
      <ScrollPage>
        {draft.quick_answer && (
          <AppText variant="headline">{t(`quickAnswer.${draft.quick_answer}`)}</AppText>
        )}
        <TextField
          multiline
          label={isComment ? t('comments.yours') : t('answers.yours')}
          value={draft.body}
          onChangeText={body => change({ body })}
          max={TEXT_LENGTHS.answer.max}
          error={problem}
          testID="edit-body-input"
        />
        {photosFixed ? (
          <AppText variant="meta">{t('errors.live_photos_fixed')}</AppText>
        ) : (
          <PhotoField photos={draft.photos} adder={adder} />
        )}
      </ScrollPage>
      <BottomBar>
        <ErrorText message={save.error} />
        <PillButton
          label={t('common.save')}
          busy={save.busy}
          disabled={problem !== null || adder.busy}
          onPress={save.run}
          testID="edit-save-button"
        />
      </BottomBar>
      <LeaveGuard changed={!editor && (draft !== untouched || adder.busy)} saved={saved} />
      {editor && <QueuedEditGuard queuedId={draft.id} onSend={() => problem ?? save.run()} />}
    </ScreenFrame>
  );
}

function SentAnswerEditor({ answer }: { answer: Answer }) {
  const dispatch = useAppDispatch();
  return (
    <AnswerEditor
      initial={draftOfAnswer(answer)}
      photosFixed={answer.is_live}
      onSubmit={draft => dispatch(editAnswer(answer, draft))}
    />
  );
}

function QueuedAnswerEditor({ postId, queuedId }: { postId: string; queuedId: string }) {
  const editor = useAnswerDraft(postId, queuedId);

  async function send(draft: DraftAnswer) {
    const outcome = await editor.submit(draft);
    if (outcome.status === 'refused') throw outcome.error;
  }

  return <AnswerEditor initial={editor.initial} editor={editor} onSubmit={send} />;
}

export function EditAnswerScreen({ route: { params } }: ScreenProps<'EditAnswer'>) {
  return 'answer' in params ? <SentAnswerEditor {...params} /> : <QueuedAnswerEditor {...params} />;
}
