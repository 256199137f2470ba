import { badgeOf, isDimmed, postHeadline, type Post } from '@askyonder/core';
import { memo } from 'react';
import { View } from 'react-native';
import { useNow } from '../../hooks/useNow';
import { useQueuedItem } from '../../hooks/useQueue';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';
import { usePosition } from '../../location/hooks';
import { toPost, useAppNavigation } from '../../navigation/routes';
import { layout } from '../../styles/layout';
import { RADIUS, SPACE, themedStyles } from '../../styles/theme';
import { OfficialBadge } from '../account/OfficialBadge';
import { AppText } from '../common/AppText';
import { MetaLine } from '../common/MetaLine';
import { Tappable } from '../common/Tappable';
import { Thumbnail } from '../photos/Thumbnail';
import { QueueBadge } from '../queue/QueueBadge';
import { KindTile } from './KindTile';
import { PostBadge } from './PostBadge';
import { authorName, kindName } from './postWording';
import { useGist } from './useGist';

/** A longer name would be cut short on a small phone to make room for the post's age. */
const SHORT_NAME = 14;

interface Props {
  post: Post;
  /** A `preview` and a row `atPlace` sit under the place's name, and leave it out. */
  look?: 'card' | 'atPlace' | 'preview';
  underDay?: string;
}

/** In a list, four lines at most: the headline has two only where there is no gist. */
export const PostRow = memo(function PostRow({ post, look = 'card', underDay }: Props) {
  const { t } = useTranslation();
  const styles = useStyles();
  const format = useFormat();
  const navigation = useAppNavigation();
  const now = useNow();
  const queued = useQueuedItem(post.id);
  const preview = look === 'preview';
  const gist = useGist(post, preview ? 2 : 1);
  const distance = format.distance(usePosition(), post.place);

  const dimmed = isDimmed(post, now);
  const [photo] = post.photos;
  const age = post.kind !== 'event' && format.age(post.created_at);
  const repeats = post.repeats && t(`events.repeats.${post.repeats}`);
  const author = authorName(post.author, t);
  const hasBadge = queued !== null || badgeOf(post, now) !== null;
  const count = post.answer_count;
  const counted =
    count > 0 && t(post.kind === 'question' ? 'answers.count' : 'comments.count', { count });
  // Without a badge or a date the first line has room, which leaves the last one to the place's name.
  const countOrAge =
    (preview || (!hasBadge && post.kind !== 'event')) && (counted || (look === 'card' && age));
  const hasRoom = !distance || post.place.name.length <= SHORT_NAME;

  return (
    <Tappable
      testID="post-row"
      onPress={() => navigation.navigate(...toPost(post.id))}
      style={[styles.row, preview ? styles.preview : styles.card]}
    >
      <KindTile kind={post.kind} category={post.psa_category} dimmed={dimmed} size={32} />
      <View style={styles.text}>
        <View style={styles.top}>
          <View style={styles.text}>
            <View style={layout.wrap}>
              <AppText
                variant="tag"
                color={dimmed ? 'placeholder' : `${post.kind}Text`}
                style={layout.shrink}
              >
                {format.eventSpan(post, underDay) ?? kindName(post, t)}
              </AppText>
              {queued ? <QueueBadge state={queued.state} /> : <PostBadge post={post} />}
              {countOrAge !== false && <AppText variant="meta">{countOrAge}</AppText>}
            </View>
            <AppText
              variant="strong"
              color={dimmed ? 'placeholder' : 'text'}
              numberOfLines={(preview ? 3 : 2) - (gist ? 1 : 0)}
              testID="post-headline-text"
            >
              {postHeadline(post, t)}
            </AppText>
            {gist}
          </View>
          {photo && <Thumbnail photo={photo} style={styles.photo} />}
        </View>
        {look === 'card' ? (
          <View style={layout.row}>
            <AppText variant="label" color="secondary" numberOfLines={1} style={styles.place}>
              {post.place.name}
            </AppText>
            <View style={styles.details}>
              <MetaLine parts={[distance, repeats, !gist && !countOrAge && hasRoom && age]} />
            </View>
            <OfficialBadge author={post.author} />
          </View>
        ) : (
          <View style={layout.wrap}>
            <MetaLine parts={[age, repeats, author, preview && distance]} />
            <OfficialBadge author={post.author} />
          </View>
        )}
      </View>
    </Tappable>
  );
});

const useStyles = themedStyles(colors => ({
  row: { flexDirection: 'row', alignItems: 'flex-start', gap: SPACE.sm },
  card: { padding: SPACE.sm, borderRadius: RADIUS.card, backgroundColor: colors.surface },
  preview: { paddingHorizontal: SPACE.m, paddingTop: SPACE.xs, paddingBottom: SPACE.sm },
  top: { flexDirection: 'row', gap: SPACE.s },
  text: { flex: 1, gap: 2 },
  place: { flexShrink: 1, minWidth: 0 },
  details: { maxWidth: '65%' },
  photo: { width: 48, height: 48 },
}));
