import { useTranslation } from '../../i18n/useTranslation';
import { ConfirmSheet } from '../common/ConfirmSheet';

interface Props {
  message?: string;
  onDiscard(): unknown;
  onClose(): void;
}

export function DiscardSheet({ message, onDiscard, onClose }: Props) {
  const { t } = useTranslation();
  return (
    <ConfirmSheet
      title={t('composer.discardTitle')}
      message={message ?? t('composer.discardMessage')}
      confirmLabel={t('common.discard')}
      onConfirm={onDiscard}
      onClose={onClose}
    />
  );
}
