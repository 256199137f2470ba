import { useState } from 'react';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { DraftConflict } from '../components/composer/DraftConflict';
import { DraftKeeper } from '../components/composer/DraftKeeper';
import { fateOfDraft } from '../components/composer/openingDraft';
import { PlaceField } from '../components/composer/PlaceField';
import { PostForm } from '../components/composer/PostForm';
import { usePostDraft } from '../hooks/useDraft';
import { useTranslation } from '../i18n/useTranslation';
import type { ScreenProps } from '../navigation/routes';
import { askForNotificationsOnce } from '../notifications/permission';
import { emptyPostDraft, type DraftPost } from '../offline/outbox/draftTypes';
import { useAppDispatch } from '../store/hooks';

export function ComposeScreen({ navigation, route }: ScreenProps<'Compose'>) {
  const { kind, picked, quickQuestion, queuedId } = route.params;
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const editor = usePostDraft(kind, queuedId);
  const [fate, setFate] = useState(() => fateOfDraft(editor.initial, route.params));
  const saved = fate === 'replace' ? emptyPostDraft(editor.initial.id, kind) : editor.initial;
  const initial = { ...saved, ...picked, quick_question: quickQuestion ?? saved.quick_question };

  function startOver() {
    editor.discard();
    setFate('replace');
  }

  function continueSaved() {
    navigation.replaceParams({ kind });
    setFate('resume');
  }

  async function post(draft: DraftPost) {
    const outcome = await editor.submit(draft);
    if (outcome.status === 'refused') throw outcome.error;
    if (!navigation.isFocused()) return;
    if (queuedId) navigation.goBack();
    else
      navigation.replace('PostDetail', {
        postId: outcome.status === 'sent' ? outcome.id : draft.id,
      });
    void dispatch(askForNotificationsOnce());
  }

  return (
    <ScreenFrame name="compose" kind="modal" title={t(`composer.new.${kind}`)}>
      {fate === 'ask' ? (
        <DraftConflict draft={saved} onContinue={continueSaved} onDiscard={startOver} />
      ) : (
        <PostForm
          key={initial.id}
          initial={initial}
          posted={false}
          photoTarget={editor.photoTarget}
          onSubmit={post}
        >
          <DraftKeeper
            editor={editor}
            queuedId={queuedId}
            resumed={fate === 'resume'}
            onDiscard={startOver}
          />
          <PlaceField picked={picked} />
        </PostForm>
      )}
    </ScreenFrame>
  );
}
