import { Image } from 'expo-image';
import { StyleSheet, View } from 'react-native';
import logo from '../../assets/logo.png';
import { useTranslation } from '../../i18n/useTranslation';
import { SPACE } from '../../styles/theme';
import { AppText, displayFonts } from '../common/AppText';

const APP_NAME = 'AskYonder';

/** `brief` leaves a small phone room for a notice. */
export function Wordmark({ brief }: { brief?: boolean }) {
  const { t } = useTranslation();
  return (
    <View style={styles.mark}>
      <View aria-hidden>
        <Image source={logo} accessibilityLabel={APP_NAME} style={styles.logo} />
      </View>
      <AppText
        role="heading"
        allowFontScaling={false}
        style={[displayFonts.comfortaa, styles.name]}
      >
        {APP_NAME}
      </AppText>
      {!brief && (
        <AppText color="secondary" centered style={styles.tagline}>
          {t('sharePage.tagline')}
        </AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  mark: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', gap: SPACE.xs },
  logo: { width: 88, height: 88 },
  name: { fontSize: 32, lineHeight: 44 },
  tagline: { maxWidth: 260 },
});
