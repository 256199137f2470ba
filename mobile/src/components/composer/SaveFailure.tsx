import { useSaveFailed } from '../../hooks/useDraft';
import { useTranslation } from '../../i18n/useTranslation';
import { ErrorText } from '../common/ErrorText';

export function SaveFailure() {
  const { t } = useTranslation();
  return <ErrorText message={useSaveFailed() ? t('errors.storage_full') : null} />;
}
