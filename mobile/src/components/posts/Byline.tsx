import type { Answer, Post } from '@askyonder/core';
import { View } from 'react-native';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { Avatar } from '../account/Avatar';
import { OfficialBadge } from '../account/OfficialBadge';
import { AppText } from '../common/AppText';
import { Badge } from '../common/Badge';
import { MetaLine } from '../common/MetaLine';
import { authorName } from './postWording';

/** `part` is the author's part in a conversation, such as "Asker". */
export function Byline({ item, part }: { item: Post | Answer; part?: string }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { author } = item;
  return (
    <View style={layout.row}>
      <Avatar name={author?.display_name ?? null} size={36} />
      <View style={layout.fill}>
        <View style={layout.wrap}>
          <AppText variant="label" numberOfLines={1} style={layout.shrink}>
            {authorName(author, t)}
          </AppText>
          <OfficialBadge author={author} />
          {part !== undefined && <Badge tone="muted" label={part} testID="answer-author-badge" />}
        </View>
        <MetaLine
          parts={
            'imported' in item && item.imported
              ? [t('events.fromCalendar')]
              : [
                  author && t(`level.${author.level}`),
                  format.age(item.created_at),
                  item.edited_at && t('detail.edited'),
                ]
          }
        />
      </View>
    </View>
  );
}
