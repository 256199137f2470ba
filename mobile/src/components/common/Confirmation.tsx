import type { ReactNode } from 'react';
import { useAction } from '../../hooks/useAction';
import { useTranslation } from '../../i18n/useTranslation';
import { AppText } from './AppText';
import { ErrorText } from './ErrorText';
import { PillButton } from './PillButton';

interface Props {
  message: string;
  confirmLabel: string;
  /** For a question that "Cancel" could answer either way. */
  declineLabel?: string;
  look?: 'primary' | 'danger';
  onConfirm(): unknown;
  onClose(): void;
  children?: ReactNode;
}

/** The body of a sheet that asks before acting. It stays open, with the reason, if that fails. */
export function Confirmation({
  message,
  confirmLabel,
  declineLabel,
  look = 'danger',
  onConfirm,
  onClose,
  children,
}: Props) {
  const { t } = useTranslation();
  const confirm = useAction(async () => {
    await onConfirm();
    onClose();
  });
  return (
    <>
      <AppText>{message}</AppText>
      {children}
      <ErrorText message={confirm.error} />
      <PillButton
        look={look}
        label={confirmLabel}
        busy={confirm.busy}
        onPress={confirm.run}
        testID="sheet-confirm-button"
      />
      <PillButton
        look="outline"
        label={declineLabel ?? t('common.cancel')}
        onPress={onClose}
        testID="sheet-cancel-button"
      />
    </>
  );
}
