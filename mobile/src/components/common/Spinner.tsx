import { ActivityIndicator, StyleSheet } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { SPACE, useColors } from '../../styles/theme';

export function Spinner() {
  const { t } = useTranslation();
  return (
    <ActivityIndicator
      aria-label={t('common.loading')}
      testID="spinner"
      size="large"
      color={useColors().link}
      style={styles.spinner}
    />
  );
}

const styles = StyleSheet.create({ spinner: { flexGrow: 1, padding: SPACE.l } });
