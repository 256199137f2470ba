import { useFormikContext } from 'formik';
import { useEffect, useEffectEvent, useState } from 'react';
import type { DraftEditor } from '../../hooks/useDraft';
import { useTranslation } from '../../i18n/useTranslation';
import type { DraftPost } from '../../offline/outbox/draftTypes';
import { Pencil } from '../common/icons';
import { Notice } from '../common/Notice';
import { QueuedEditGuard } from '../queue/QueuedEditGuard';
import { DiscardSheet } from './DiscardSheet';

interface Props {
  editor: DraftEditor<DraftPost>;
  queuedId?: string;
  /** Whether the form opened on an earlier draft. */
  resumed: boolean;
  onDiscard(): void;
}

/** Saves the form as it changes, and says so when it opened on an earlier draft. */
export function DraftKeeper({ editor, queuedId, resumed, onDiscard }: Props) {
  const { t } = useTranslation();
  const { values, submitForm } = useFormikContext<DraftPost>();
  const [discarding, setDiscarding] = useState(false);
  const [untouched] = useState(values);

  const save = useEffectEvent((draft: DraftPost) => editor.save(draft));
  useEffect(() => {
    if (values !== untouched) save(values);
  }, [values, untouched]);

  if (queuedId) return <QueuedEditGuard queuedId={queuedId} onSend={submitForm} />;
  if (!resumed) return null;
  return (
    <>
      <Notice
        testID="compose-draft-notice"
        icon={Pencil}
        message={t('composer.draftRestored')}
        action={{ label: t('common.discard'), onPress: () => setDiscarding(true) }}
      />
      {discarding && <DiscardSheet onDiscard={onDiscard} onClose={() => setDiscarding(false)} />}
    </>
  );
}
