import { isHidden, type Moderation } from '@askyonder/core';
import { useTranslation } from '../../i18n/useTranslation';
import { EyeOff, ShieldCheck } from '../common/icons';
import { Notice } from '../common/Notice';

/** Tells an author what became of a reported item. */
export function ModerationNotice({ moderation }: { moderation: Moderation | null }) {
  const { t } = useTranslation();
  if (!moderation) return null;
  const { state, reason, note } = moderation;
  const lines = [
    t(`moderation.${state}Message`),
    state === 'removed' &&
      reason &&
      t('moderation.reason', { reason: t(`report.reasons.${reason}`) }),
    note,
  ];
  const hidden = isHidden({ moderation });
  return (
    <Notice
      testID="moderation-notice"
      tone={hidden ? 'danger' : 'plain'}
      icon={hidden ? EyeOff : ShieldCheck}
      message={lines.filter(Boolean).join('\n')}
    />
  );
}
