import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useTranslation } from '../../i18n/useTranslation';
import { CircleAlert } from '../common/icons';
import { ScrollPage } from '../common/ScrollPage';
import { StatusMessage } from '../common/StatusMessage';

export function CrashMessage({ onRetry }: { onRetry: () => void }) {
  const { t } = useTranslation();
  useAnnouncement(t('crash.title'));
  return (
    <ScrollPage>
      <StatusMessage
        testID="crash-retry"
        icon={CircleAlert}
        title={t('crash.title')}
        message={t('crash.message')}
        action={{ label: t('common.retry'), onPress: onRetry }}
      />
    </ScrollPage>
  );
}
