import type { Author } from '@askyonder/core';
import { useTranslation } from '../../i18n/useTranslation';
import { Badge } from '../common/Badge';
import { BadgeCheck } from '../common/icons';

export function OfficialBadge({ author }: { author: Pick<Author, 'official'> | null }) {
  const { t } = useTranslation();
  if (!author?.official) return null;
  return (
    <Badge tone="soft" icon={BadgeCheck} label={t('people.official')} testID="official-badge" />
  );
}
