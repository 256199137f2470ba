import type { DateTimePickerProps } from '../../device/viewTypes';
import { useLanguage } from '../../i18n/useLanguage';
import { useTranslation } from '../../i18n/useTranslation';
import { useDevice } from '../../store/hooks';
import { useScheme } from '../../styles/theme';

type Props = Pick<DateTimePickerProps, 'mode' | 'title' | 'value' | 'minimum' | 'maximum'> & {
  onPick(value: Date): void;
  onClose(): void;
};

/** The phone's own date and time picker, in the app's language and scheme. */
export function TimeDialog({ onPick, onClose, ...props }: Props) {
  const { t } = useTranslation();
  const { DateTimePicker } = useDevice();
  return (
    <DateTimePicker
      {...props}
      locale={useLanguage()}
      scheme={useScheme()}
      confirmLabel={t('common.done')}
      cancelLabel={t('common.cancel')}
      onCancel={onClose}
      onConfirm={value => {
        onClose();
        onPick(value);
      }}
    />
  );
}
