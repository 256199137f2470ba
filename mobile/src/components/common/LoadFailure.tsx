import { useTranslation } from '../../i18n/useTranslation';
import { wordError } from '../../i18n/wordError';
import type { ApiError } from '../../lib/apiError';
import { CircleAlert, CloudOff } from './icons';
import { StatusMessage } from './StatusMessage';

export function LoadFailure({ error, onRetry }: { error: ApiError; onRetry?: () => void }) {
  const { t } = useTranslation();
  return (
    <StatusMessage
      testID="load-failure"
      icon={error.code === 'offline' ? CloudOff : CircleAlert}
      title={t('common.loadFailed')}
      message={wordError(error, t)}
      action={onRetry && { label: t('common.retry'), onPress: onRetry }}
    />
  );
}
