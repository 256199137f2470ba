import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useActivity } from '../../hooks/usePostLists';
import { useQueue } from '../../hooks/useQueue';
import { useTranslation } from '../../i18n/useTranslation';
import { useAppNavigation } from '../../navigation/routes';
import { layout } from '../../styles/layout';
import { MessageCircle } from '../common/icons';
import { PagedListView } from '../common/PagedListView';
import { PostRow } from '../posts/PostRow';
import { QueuedRow } from '../queue/QueuedRow';

export function ActivityPosts({ notice }: { notice: ReactNode }) {
  const { t } = useTranslation();
  const navigation = useAppNavigation();
  const queue = useQueue();
  const activity = useActivity();
  // After a lost reply and an edit, a post is both public and in the queue.
  const items = activity.items.filter(({ id }) => !queue.some(({ draft }) => draft.id === id));
  return (
    <PagedListView
      testID="activity-posts-list"
      list={{ ...activity, items }}
      header={
        (queue.length > 0 || notice) && (
          <View style={layout.stack}>
            {queue.map(item => (
              <QueuedRow key={item.draft.id} item={item} />
            ))}
            {notice}
          </View>
        )
      }
      renderItem={post => <PostRow post={post} />}
      empty={
        queue.length > 0
          ? null
          : {
              icon: MessageCircle,
              title: t('activity.noPosts'),
              message: t('activity.noPostsHint'),
              action: {
                label: t('composer.new.question'),
                onPress: () => navigation.navigate('Compose', { kind: 'question' }),
              },
            }
      }
    />
  );
}
