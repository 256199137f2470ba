import { StyleSheet } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { CircleAlert } from '../common/icons';
import { Notice } from '../common/Notice';

export function UnsentNotice({ onReview }: { onReview(): void }) {
  const { t } = useTranslation();
  return (
    <Notice
      testID="queue-attention-notice"
      tone="danger"
      icon={CircleAlert}
      message={t('queue.attention')}
      action={{ label: t('queue.review'), onPress: onReview }}
      style={styles.strip}
    />
  );
}

const styles = StyleSheet.create({ strip: { borderRadius: 0 } });
