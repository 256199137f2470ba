import { FormikProvider, useFormik } from 'formik';
import { useEffect, useRef, type ReactNode } from 'react';
import { Keyboard, View, type ScrollView } from 'react-native';
import { useAction } from '../../hooks/useAction';
import { useIsOffline } from '../../hooks/useIsOffline';
import { useTranslation } from '../../i18n/useTranslation';
import type { DraftPost } from '../../offline/outbox/draftTypes';
import type { PhotoTarget } from '../../offline/outbox/incomingPhotos';
import { layout } from '../../styles/layout';
import { AppText } from '../common/AppText';
import { BottomBar } from '../common/BottomBar';
import { ErrorText } from '../common/ErrorText';
import { PillButton } from '../common/PillButton';
import { ScrollPage } from '../common/ScrollPage';
import { PhotoField } from '../photos/PhotoField';
import { usePhotoAdder } from '../photos/usePhotoAdder';
import { EventFields } from './EventFields';
import { PsaFields } from './PsaFields';
import { QuestionFields } from './QuestionFields';
import { SaveFailure } from './SaveFailure';
import { validateDraft } from './validateDraft';

interface Props {
  initial: DraftPost;
  /** Whether this edits a post that is already on the map. */
  posted: boolean;
  photoTarget: PhotoTarget;
  onSubmit(draft: DraftPost): Promise<void>;
  /** Shown above the fields, inside the form. */
  children: ReactNode;
}

export function PostForm({ initial, posted, photoTarget, onSubmit, children }: Props) {
  const { t } = useTranslation();
  const offline = useIsOffline();
  const page = useRef<ScrollView>(null);
  const send = useAction(onSubmit);
  const form = useFormik({
    initialValues: initial,
    validate: draft => validateDraft(draft, posted ? initial : null, t),
    onSubmit: draft => send.run(draft),
  });
  const { kind, photos } = form.values;
  const adder = usePhotoAdder(photos, next => void form.setFieldValue('photos', next), photoTarget);

  const rejectedTries = form.isValid ? 0 : form.submitCount;
  useEffect(() => {
    if (rejectedTries > 0) page.current?.scrollTo({ y: 0, animated: false });
  }, [rejectedTries]);

  function submit() {
    Keyboard.dismiss();
    return form.submitForm();
  }

  return (
    <FormikProvider value={form}>
      <ScrollPage ref={page}>
        <View style={[layout.sections, send.busy && layout.untouchable]}>
          {children}
          {kind === 'question' && <QuestionFields posted={posted} />}
          {kind === 'psa' && <PsaFields />}
          {kind === 'event' && <EventFields posted={posted} />}
          <PhotoField photos={photos} adder={adder} />
        </View>
      </ScrollPage>
      <BottomBar>
        <SaveFailure />
        <ErrorText
          message={rejectedTries > 0 ? t('form.incomplete') : send.error}
          testID="compose-error"
        />
        {offline && !posted && <AppText variant="meta">{t('composer.offline')}</AppText>}
        <PillButton
          label={posted ? t('common.save') : t('composer.post')}
          busy={send.busy}
          disabled={adder.busy}
          onPress={submit}
          testID="compose-post-button"
        />
      </BottomBar>
    </FormikProvider>
  );
}
