import { badgeOf, stateWordsOf, type Post } from '@askyonder/core';
import { useNow } from '../../hooks/useNow';
import { useTranslation } from '../../i18n/useTranslation';
import { Badge } from '../common/Badge';
import { Check, EyeOff, Radio } from '../common/icons';

const LOOKS = {
  under_review: { tone: 'danger', icon: EyeOff, label: 'moderation.under_review' },
  removed: { tone: 'danger', icon: EyeOff, label: 'moderation.removed' },
  cancelled: { tone: 'danger', label: 'status.cancelled' },
  ended: { tone: 'muted', label: 'status.ended' },
  gone: { tone: 'muted', label: 'status.gone' },
  resolved: { tone: 'soft', icon: Check, label: 'status.resolved' },
  running: { tone: 'event', label: 'status.now' },
  live_only: { tone: 'soft', icon: Radio, label: 'status.liveOnly' },
} as const;

export function PostBadge({ post }: { post: Post }) {
  const { t } = useTranslation();
  const badge = badgeOf(post, useNow());
  const words = stateWordsOf(post);
  if (badge === 'gone' && words) return <Badge tone="muted" label={t(`psaState.${words}.gone`)} />;
  return badge && <Badge {...LOOKS[badge]} label={t(LOOKS[badge].label)} />;
}
