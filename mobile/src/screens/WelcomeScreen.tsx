import { signOut } from '../account/signOut';
import { useNameForm } from '../components/account/useNameForm';
import { AppText } from '../components/common/AppText';
import { BottomBar } from '../components/common/BottomBar';
import { IconButton } from '../components/common/IconButton';
import { LogOut } from '../components/common/icons';
import { PillButton } from '../components/common/PillButton';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { ScrollPage } from '../components/common/ScrollPage';
import { CommunityRules } from '../components/trust/CommunityRules';
import { useTranslation } from '../i18n/useTranslation';
import { useAppDispatch } from '../store/hooks';

export function WelcomeScreen() {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { field, save } = useNameForm({ rules_accepted: true });
  return (
    <ScreenFrame
      name="welcome"
      kind="first"
      title={t('welcome.title')}
      actions={
        <IconButton
          icon={LogOut}
          label={t('account.signOut')}
          onPress={() => dispatch(signOut())}
        />
      }
    >
      <ScrollPage>
        <AppText color="secondary">{t('welcome.intro')}</AppText>
        {field}
        <CommunityRules />
      </ScrollPage>
      <BottomBar>
        <PillButton
          label={t('welcome.accept')}
          busy={save.busy}
          onPress={save.run}
          testID="name-save-button"
        />
      </BottomBar>
    </ScreenFrame>
  );
}
