import { isEditable, isHidden, type Answer, type PostDetail } from '@askyonder/core';
import { useState } from 'react';
import { View } from 'react-native';
import { useServerIsAtLeast } from '../../hooks/useConfig';
import { useTranslation } from '../../i18n/useTranslation';
import { blockAuthor } from '../../lib/users';
import { useAppDispatch } from '../../store/hooks';
import { useIsMine } from '../account/useIsMine';
import { Confirmation } from '../common/Confirmation';
import { IconButton } from '../common/IconButton';
import { Ban, CalendarX, Ellipsis, Flag, Pencil, Trash, UserRound } from '../common/icons';
import { ListRow } from '../common/ListRow';
import { Sheet } from '../common/Sheet';
import { CallOff, canCancel } from '../events/CallOff';
import { authorName } from '../posts/postWording';
import { useRecordDeed } from './Aftermath';
import { ReportForm } from './ReportForm';

interface Props {
  type: 'post' | 'answer';
  /** What to call it, if not by its type. */
  noun?: 'answer' | 'comment';
  item: PostDetail | Answer;
  onEdit(): void;
  onDelete(): Promise<unknown>;
}

type Step = 'menu' | 'cancel' | 'delete' | 'report' | 'reportAuthor' | 'block';

// One sheet changes its content from step to step, as iOS cannot open a dialog while another closes.
function ItemSheet({ type, noun, item, onEdit, onDelete, onClose }: Props & { onClose(): void }) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const record = useRecordDeed();
  const [step, setStep] = useState<Step>('menu');
  const mine = useIsMine(item);
  const isNewServer = useServerIsAtLeast('0.2.0');
  const { author } = item;
  const name = authorName(author, t);
  const inTime = isEditable(item, Date.now());
  const event = 'series_dates' in item && item.kind === 'event' ? item : undefined;

  const titles: Record<Step, string> = {
    menu: t('common.more'),
    cancel: t('events.cancel'),
    delete: t(`deletion.${noun ?? type}`),
    report: t(`report.${noun ?? type}`),
    reportAuthor: t('report.user', { name }),
    block: t('blocking.block', { name }),
  };

  async function block() {
    await dispatch(blockAuthor({ type, item }, true));
    record?.({ name: 'blocked', type, item });
  }

  function edit() {
    onClose();
    onEdit();
  }

  return (
    <Sheet title={titles[step]} onClose={onClose}>
      {step === 'menu' && mine && (
        <View>
          {!isHidden(item) && !event?.cancelled && (
            <ListRow
              icon={Pencil}
              label={t('common.edit')}
              hint={inTime ? undefined : t('errors.edit_window_closed')}
              disabled={!inTime}
              onPress={edit}
              testID="menu-edit-button"
            />
          )}
          {isNewServer && event && canCancel(event) && (
            <ListRow
              icon={CalendarX}
              label={titles.cancel}
              onPress={() => setStep('cancel')}
              testID="menu-cancel-button"
            />
          )}
          <ListRow
            danger
            icon={Trash}
            label={t('common.delete')}
            onPress={() => setStep('delete')}
            testID="menu-delete-button"
          />
        </View>
      )}
      {step === 'menu' && !mine && (
        <View>
          <ListRow
            icon={Flag}
            label={titles.report}
            onPress={() => setStep('report')}
            testID="menu-report-button"
          />
          {author && (
            <ListRow
              icon={UserRound}
              label={titles.reportAuthor}
              onPress={() => setStep('reportAuthor')}
              testID="menu-report-author-button"
            />
          )}
          {(author || isNewServer) && (
            <ListRow
              danger
              icon={Ban}
              label={titles.block}
              onPress={() => setStep('block')}
              testID="menu-block-button"
            />
          )}
        </View>
      )}
      {(step === 'cancel' || step === 'delete') && event && (
        <CallOff event={event} how={step} onClose={onClose} />
      )}
      {step === 'delete' && !event && (
        <Confirmation
          message={t(`deletion.${type}Message`)}
          confirmLabel={t('common.delete')}
          onConfirm={onDelete}
          onClose={onClose}
        />
      )}
      {step === 'report' && (
        <ReportForm
          type={type}
          id={item.id}
          onSent={() => record?.({ name: 'reported', type, item })}
          onClose={onClose}
        />
      )}
      {step === 'reportAuthor' && author && (
        <ReportForm type="user" id={author.id} onClose={onClose} />
      )}
      {step === 'block' && (
        <Confirmation
          message={t('blocking.message')}
          confirmLabel={t('blocking.confirm')}
          onConfirm={block}
          onClose={onClose}
        />
      )}
    </Sheet>
  );
}

/** The "…" on a post or an answer: edit and delete for its author, report and block for others. */
export function ItemMenu(props: Props) {
  const { t } = useTranslation();
  const [open, setOpen] = useState(false);
  return (
    <>
      <IconButton
        icon={Ellipsis}
        label={t('common.more')}
        onPress={() => setOpen(true)}
        testID={`${props.type}-menu-button`}
      />
      {open && <ItemSheet {...props} onClose={() => setOpen(false)} />}
    </>
  );
}
