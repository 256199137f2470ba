import { normalizePhone } from '@askyonder/core/phone';
import { getCountryCallingCode, isSupportedCountry } from 'libphonenumber-js/min';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Wordmark } from '../components/account/Wordmark';
import { AppText } from '../components/common/AppText';
import { BottomBar } from '../components/common/BottomBar';
import { DirectionView } from '../components/common/DirectionView';
import { ErrorText } from '../components/common/ErrorText';
import { IconButton } from '../components/common/IconButton';
import { Clock, Globe, Info, Languages, Trash } from '../components/common/icons';
import { Notice } from '../components/common/Notice';
import { PickerField } from '../components/common/PickerField';
import { PillButton } from '../components/common/PillButton';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { ScrollPage } from '../components/common/ScrollPage';
import { TextBox } from '../components/common/TextBox';
import { useAction } from '../hooks/useAction';
import { useAccountDeleted, useSignInExpired } from '../hooks/useMe';
import { countryName } from '../i18n/countries';
import { useLanguage } from '../i18n/useLanguage';
import { useTranslation } from '../i18n/useTranslation';
import type { ApiError } from '../lib/apiError';
import { asLock, useRequestCodeMutation } from '../lib/auth';
import type { ScreenProps } from '../navigation/routes';
import { useDevice } from '../store/hooks';
import { layout } from '../styles/layout';

const INVALID_PHONE: ApiError = { code: 'invalid_phone', field: 'number' };

export function SignInScreen({ navigation, route }: ScreenProps<'SignIn'>) {
  const { t } = useTranslation();
  const language = useLanguage();
  const expired = useSignInExpired();
  const deleted = useAccountDeleted();
  const region = useDevice().system.region() ?? '';
  const [requestCode] = useRequestCodeMutation();
  const [number, setNumber] = useState('');
  const country = route.params?.country ?? (isSupportedCountry(region) ? region : 'US');
  const callingCode = getCountryCallingCode(country);

  const send = useAction(async () => {
    const phone = normalizePhone(callingCode, number);
    if (!phone) throw INVALID_PHONE;
    const request = { country_code: callingCode, number, language };
    const outcome = await requestCode(request).unwrap().catch(asLock);
    navigation.navigate('Code', { request, e164: phone.e164, outcome });
  });
  const unreachable = send.failure?.code === 'offline' || send.failure?.status === 503;

  return (
    <ScreenFrame
      name="signin"
      kind="first"
      actions={
        <>
          <IconButton
            icon={Languages}
            color="link"
            label={t('settings.language')}
            onPress={() => navigation.navigate('Language')}
            testID="signin-language-button"
          />
          <IconButton
            icon={Info}
            color="link"
            label={t('about.title')}
            onPress={() => navigation.navigate('About')}
            testID="signin-about-button"
          />
        </>
      }
    >
      <ScrollPage>
        {deleted && (
          <Notice testID="signin-deleted-notice" icon={Trash} message={t('account.deleted')} />
        )}
        {expired && !deleted && (
          <Notice testID="signin-expired-notice" icon={Clock} message={t('errors.signed_out')} />
        )}
        <Wordmark brief={expired || deleted} />
      </ScrollPage>
      <BottomBar seamless>
        <PickerField
          label={t('signIn.country')}
          icon={Globe}
          value={countryName(country, language)}
          onPress={() => navigation.navigate('Country')}
          testID="signin-country"
        />
        <View style={styles.field}>
          <AppText variant="label">{t('signIn.number')}</AppText>
          <DirectionView direction="ltr" style={layout.row}>
            <AppText variant="strong" testID="signin-code-text">
              +{callingCode}
            </AppText>
            <TextBox
              label={t('signIn.number')}
              value={number}
              onChangeText={setNumber}
              onSubmitEditing={() => void send.run()}
              inputMode="tel"
              autoComplete="tel"
              maxLength={50}
              invalid={send.failure?.field === 'number'}
              style={styles.number}
              testID="signin-number-input"
            />
          </DirectionView>
          {send.error ? (
            <ErrorText message={send.error} testID="signin-error" />
          ) : (
            <AppText variant="meta">{t('signIn.privacy')}</AppText>
          )}
        </View>
        <PillButton
          label={unreachable ? t('common.retry') : t('signIn.send')}
          busy={send.busy}
          onPress={send.run}
          testID="signin-send-button"
        />
      </BottomBar>
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  field: { gap: 6, marginVertical: 6 },
  number: { flex: 1, textAlign: 'left', writingDirection: 'ltr' },
});
