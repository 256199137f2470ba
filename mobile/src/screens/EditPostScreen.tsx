import { useFormikContext } from 'formik';
import { useState } from 'react';
import { AppText } from '../components/common/AppText';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { LeaveGuard } from '../components/composer/LeaveGuard';
import { PostForm } from '../components/composer/PostForm';
import { usePhotosComing } from '../hooks/useDraftPhoto';
import { useTranslation } from '../i18n/useTranslation';
import type { ScreenProps } from '../navigation/routes';
import { editPost } from '../offline/outbox/directSends';
import { draftOfPost, type DraftPost } from '../offline/outbox/draftTypes';
import { editTarget } from '../offline/outbox/incomingPhotos';
import { useAppDispatch } from '../store/hooks';

function FormGuard({ saved }: { saved: boolean }) {
  const { dirty, values } = useFormikContext<DraftPost>();
  const coming = usePhotosComing(editTarget(values).name);
  return <LeaveGuard changed={dirty || coming > 0} saved={saved} />;
}

export function EditPostScreen({ route }: ScreenProps<'EditPost'>) {
  const { post } = route.params;
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [saved, setSaved] = useState(false);

  async function save(draft: DraftPost) {
    await dispatch(editPost(post, draft));
    setSaved(true);
  }

  return (
    <ScreenFrame name="edit" title={t('composer.editPost')}>
      <PostForm initial={draftOfPost(post)} posted photoTarget={editTarget(post)} onSubmit={save}>
        <AppText variant="strong">{post.place.name}</AppText>
        <FormGuard saved={saved} />
      </PostForm>
    </ScreenFrame>
  );
}
