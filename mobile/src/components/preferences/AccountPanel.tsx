import { useState } from 'react';
import { deleteAccount } from '../../account/signIn';
import { signOut } from '../../account/signOut';
import { useAction } from '../../hooks/useAction';
import { useTranslation } from '../../i18n/useTranslation';
import { useExportDataMutation } from '../../lib/me';
import { useAppNavigation } from '../../navigation/routes';
import { useAppDispatch, useDevice } from '../../store/hooks';
import { ConfirmSheet } from '../common/ConfirmSheet';
import { Ban, ChevronRight, Download, Info, LogOut, Trash } from '../common/icons';
import { ListRow } from '../common/ListRow';
import { Panel } from '../common/Panel';
import { SwitchRow } from '../common/SwitchRow';
import { usePageError } from '../common/usePageError';

function DeleteAccountSheet({ onClose }: { onClose(): void }) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [content, setContent] = useState(false);
  return (
    <ConfirmSheet
      title={t('account.delete')}
      message={t('account.deleteMessage')}
      confirmLabel={t('account.delete')}
      onConfirm={() => dispatch(deleteAccount({ content }))}
      onClose={onClose}
    >
      <SwitchRow
        label={t('account.deleteContent')}
        on={content}
        onChange={setContent}
        testID="settings-delete-content-switch"
      />
    </ConfirmSheet>
  );
}

export function AccountPanel() {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const { system } = useDevice();
  const [exportData] = useExportDataMutation();
  const [asking, setAsking] = useState<'signOut' | 'delete' | null>(null);
  const close = () => setAsking(null);
  const share = useAction(async () =>
    system.shareFile({
      name: 'askyonder-data.json',
      mimeType: 'application/json',
      text: await exportData().unwrap(),
    }),
  );
  usePageError(share.error);
  return (
    <>
      <Panel title={t('account.title')}>
        <ListRow
          icon={Ban}
          label={t('blocking.title')}
          endIcon={ChevronRight}
          onPress={() => navigation.navigate('BlockedPeople')}
          testID="settings-blocked-button"
        />
        <ListRow
          icon={Download}
          label={t('account.export')}
          disabled={share.busy}
          onPress={share.run}
          testID="settings-export-button"
        />
        <ListRow
          icon={LogOut}
          label={t('account.signOut')}
          onPress={() => setAsking('signOut')}
          testID="settings-signout-button"
        />
        <ListRow
          danger
          icon={Trash}
          label={t('account.delete')}
          onPress={() => setAsking('delete')}
          testID="settings-delete-button"
        />
      </Panel>
      <Panel>
        <ListRow
          icon={Info}
          label={t('about.title')}
          endIcon={ChevronRight}
          onPress={() => navigation.navigate('About')}
          testID="settings-about-button"
        />
      </Panel>
      {asking === 'signOut' && (
        <ConfirmSheet
          title={t('account.signOut')}
          look="primary"
          message={t('account.signOutMessage')}
          confirmLabel={t('account.signOut')}
          onConfirm={() => dispatch(signOut())}
          onClose={close}
        />
      )}
      {asking === 'delete' && <DeleteAccountSheet onClose={close} />}
    </>
  );
}
