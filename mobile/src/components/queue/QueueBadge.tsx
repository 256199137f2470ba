import { useTranslation } from '../../i18n/useTranslation';
import { isOnItsWay, type QueuedItem } from '../../offline/outbox/types';
import { Badge } from '../common/Badge';
import { CircleAlert, Clock } from '../common/icons';

export function QueueBadge({ state }: Pick<QueuedItem, 'state'>) {
  const { t } = useTranslation();
  return isOnItsWay(state) ? (
    <Badge tone="muted" icon={Clock} label={t(`queue.${state}`)} />
  ) : (
    <Badge tone="danger" icon={CircleAlert} label={t('queue.notSent')} />
  );
}
