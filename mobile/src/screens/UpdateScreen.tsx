import { SafeAreaView } from 'react-native-safe-area-context';
import { BottomBar } from '../components/common/BottomBar';
import { ErrorText } from '../components/common/ErrorText';
import { Download, ShieldCheck } from '../components/common/icons';
import { Notice } from '../components/common/Notice';
import { PillButton } from '../components/common/PillButton';
import { ScrollPage } from '../components/common/ScrollPage';
import { StatusMessage } from '../components/common/StatusMessage';
import { useAction } from '../hooks/useAction';
import { useAnnouncement } from '../hooks/useAnnouncement';
import { useConfig } from '../hooks/useConfig';
import { useMe } from '../hooks/useMe';
import { useTranslation } from '../i18n/useTranslation';
import { useDevice } from '../store/hooks';
import { layout } from '../styles/layout';

/** Stands in for every other screen while the app is older than its server allows. */
export function UpdateScreen() {
  const { t } = useTranslation();
  const { system } = useDevice();
  const storeUrl = useConfig()?.[`${system.appStore()}_url`];
  const openStore = useAction((url: string) => system.openUrl(url));
  const me = useMe();
  useAnnouncement(t('update.title'));
  return (
    <SafeAreaView testID="update-screen" style={layout.fill}>
      <ScrollPage>
        <StatusMessage icon={Download} title={t('update.title')} message={t('update.message')} />
        {me && <Notice icon={ShieldCheck} message={t('update.kept')} />}
      </ScrollPage>
      {storeUrl && (
        <BottomBar seamless>
          <ErrorText message={openStore.error} />
          <PillButton
            label={t('update.action')}
            onPress={() => openStore.run(storeUrl)}
            testID="update-store-button"
          />
        </BottomBar>
      )}
    </SafeAreaView>
  );
}
