import { useIsOffline } from '../../hooks/useIsOffline';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { CloudOff } from './icons';
import { Notice } from './Notice';

export function OfflineNotice({ floating }: { floating?: boolean }) {
  const { t } = useTranslation();
  if (!useIsOffline()) return null;
  return (
    <Notice
      testID="offline-banner"
      icon={CloudOff}
      message={t('common.offline')}
      tone={floating ? 'floating' : 'plain'}
      style={!floating && layout.underHeader}
    />
  );
}
