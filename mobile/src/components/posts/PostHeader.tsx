import { postHeadline, type Post, type PostDetail } from '@askyonder/core';
import { View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { AppText } from '../common/AppText';
import { LinkedText } from '../common/LinkedText';
import { PlaceMap } from '../map/PlaceMap';
import { PhotoGrid } from '../photos/PhotoGrid';
import { FollowRow } from '../places/FollowRow';
import { PlaceLink } from '../places/PlaceLink';
import { Byline } from './Byline';
import { KindTile } from './KindTile';
import { PostBadge } from './PostBadge';
import { detailsOf, kindName } from './postWording';

const LONG_HEADLINE = 120;

/** What Detail gives the part that draws one kind of post, above its answers or comments. */
export interface DetailProps {
  post: PostDetail;
  /** False once the post has ended or is hidden, when nothing more can be done with it. */
  current: boolean;
}

function PostPlace({ post }: { post: PostDetail }) {
  return (
    <View style={layout.stack}>
      <FollowRow placeId={post.place_id} following={post.following}>
        <PlaceLink place={post.place} />
      </FollowRow>
      {post.place.polygon && <PlaceMap place={post.place} />}
    </View>
  );
}

export function PostHeading({ post }: { post: Post }) {
  const { t } = useTranslation();
  const headline = postHeadline(post, t);
  return (
    <View style={layout.stack}>
      <View style={layout.wrap}>
        <KindTile kind={post.kind} category={post.psa_category} size={28} />
        <AppText variant="label" color={`${post.kind}Text`}>
          {kindName(post, t)}
        </AppText>
        <PostBadge post={post} />
      </View>
      <LinkedText
        role="heading"
        variant={headline.length > LONG_HEADLINE ? 'strong' : 'headline'}
        text={headline}
        testID="detail-headline-text"
      />
    </View>
  );
}

export function PostWords({ post }: { post: Post }) {
  const details = detailsOf(post);
  return details !== '' && <LinkedText text={details} testID="detail-body-text" />;
}

/** The top of a question or a PSA. */
export function PostHeader({ post }: { post: PostDetail }) {
  return (
    <>
      <PostPlace post={post} />
      <View style={layout.stack}>
        <PostHeading post={post} />
        <PostWords post={post} />
      </View>
      <PhotoGrid photos={post.photos} />
      <Byline item={post} />
    </>
  );
}
