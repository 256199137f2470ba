import { isHidden, isRenewable, type PostDetail } from '@askyonder/core';
import { useState } from 'react';
import { useNow } from '../../hooks/useNow';
import { useTranslation } from '../../i18n/useTranslation';
import { useRenewPsaMutation } from '../../lib/posts';
import { toPost, useAppNavigation } from '../../navigation/routes';
import { useIsMine } from '../account/useIsMine';
import { ConfirmSheet } from '../common/ConfirmSheet';
import { Clock, RotateCw } from '../common/icons';
import { Notice } from '../common/Notice';
import { PillButton } from '../common/PillButton';

/** Offers the author of an ending PSA a fresh one, and then leads everyone to it. */
export function PostAgain({ post }: { post: PostDetail }) {
  const { t } = useTranslation();
  const navigation = useAppNavigation();
  const now = useNow();
  const mine = useIsMine(post);
  const [renewPsa] = useRenewPsaMutation();
  const [asking, setAsking] = useState(false);
  const close = () => setAsking(false);
  const newer = post.renewed_as;

  async function renew() {
    const { id } = await renewPsa(post.id).unwrap();
    if (navigation.isFocused()) navigation.replace('PostDetail', { postId: id });
  }

  if (newer) {
    return (
      <PillButton
        compact
        icon={RotateCw}
        label={t('detail.renewed')}
        onPress={() => navigation.navigate(...toPost(newer))}
        testID="detail-newer-button"
      />
    );
  }
  if (!mine || isHidden(post) || !isRenewable(post, now)) return null;
  return (
    <>
      <Notice
        icon={Clock}
        message={t('detail.renewHint')}
        action={{ label: t('detail.renew'), onPress: () => setAsking(true) }}
        testID="detail-renew"
      />
      {asking && (
        <ConfirmSheet
          title={t('detail.renew')}
          look="primary"
          message={t('detail.renewMessage')}
          confirmLabel={t('detail.renew')}
          onConfirm={renew}
          onClose={close}
        />
      )}
    </>
  );
}
