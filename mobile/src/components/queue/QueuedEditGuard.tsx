import { useNavigation, usePreventRemove, type NavigationAction } from '@react-navigation/native';
import isEqual from 'lodash/isEqual';
import { useState } from 'react';
import { useTranslation } from '../../i18n/useTranslation';
import { editUndone, findQueued } from '../../offline/outbox/slice';
import { useAppSelector, useAppStore } from '../../store/hooks';
import { PillButton } from '../common/PillButton';
import { Sheet } from '../common/Sheet';

/** A queued item that has been changed no longer goes by itself, so leaving its editor asks first. */
export function QueuedEditGuard({ queuedId, onSend }: { queuedId: string; onSend(): unknown }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const store = useAppStore();
  const queued = () => findQueued(store.getState().outbox, queuedId);
  const [original] = useState(queued);
  const [leaving, setLeaving] = useState<NavigationAction | null>(null);
  const isEdited = useAppSelector(({ outbox }) => findQueued(outbox, queuedId)?.state === 'edited');

  function undoAndLeave(action: NavigationAction) {
    if (original) store.dispatch(editUndone(original));
    navigation.dispatch(action);
  }

  usePreventRemove(isEdited, ({ data: { action } }) => {
    const item = queued();
    // A link may come while the camera is up, over which no sheet can open. The edit is kept.
    const isForLink = action.type === 'POP' && !action.source;
    if (item?.state !== 'edited' || isForLink) navigation.dispatch(action);
    else if (isEqual(item.draft, original?.draft)) undoAndLeave(action);
    else setLeaving(action);
  });

  function send() {
    setLeaving(null);
    onSend();
  }

  return (
    leaving && (
      <Sheet title={t('queue.changedTitle')} onClose={() => setLeaving(null)}>
        <PillButton label={t('queue.send')} onPress={send} testID="sheet-confirm-button" />
        <PillButton
          look="outline"
          label={t('queue.undoChanges')}
          onPress={() => undoAndLeave(leaving)}
          testID="sheet-undo-button"
        />
      </Sheet>
    )
  );
}
