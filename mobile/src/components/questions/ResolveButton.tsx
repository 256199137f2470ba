import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { useResolvePostMutation } from '../../lib/posts';
import { SPACE } from '../../styles/theme';
import { ConfirmSheet } from '../common/ConfirmSheet';
import { CircleCheck } from '../common/icons';
import { TextButton } from '../common/TextButton';

export function ResolveButton({ postId }: { postId: string }) {
  const { t } = useTranslation();
  const [resolvePost] = useResolvePostMutation();
  const [asking, setAsking] = useState(false);
  const close = () => setAsking(false);
  return (
    <>
      <TextButton
        icon={CircleCheck}
        label={t('detail.resolve')}
        onPress={() => setAsking(true)}
        style={styles.button}
        testID="detail-resolve-button"
      />
      {asking && (
        <ConfirmSheet
          title={t('detail.resolveTitle')}
          look="primary"
          message={t('detail.resolveMessage')}
          confirmLabel={t('detail.resolve')}
          onConfirm={() => resolvePost(postId).unwrap()}
          onClose={close}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ button: { alignSelf: 'flex-start', marginVertical: -SPACE.s } });
