import { StyleSheet, View } from 'react-native';
import { useServerIsAtLeast } from '../../hooks/useConfig';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';
import { usePosition } from '../../location/hooks';
import { useDevice } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { useIsMine } from '../account/useIsMine';
import { AppText } from '../common/AppText';
import { Chip } from '../common/Chip';
import { ErrorText } from '../common/ErrorText';
import { Icon } from '../common/Icon';
import { CalendarPlus, Clock } from '../common/icons';
import { MetaLine } from '../common/MetaLine';
import { PlaceMap } from '../map/PlaceMap';
import { PhotoGrid } from '../photos/PhotoGrid';
import { PlaceActions } from '../places/PlaceActions';
import { PlaceLink } from '../places/PlaceLink';
import { useFollowButton } from '../places/useFollowButton';
import { Byline } from '../posts/Byline';
import { PostHeading, PostWords, type DetailProps } from '../posts/PostHeader';
import { useShareUrl } from '../posts/useShareUrl';
import { InterestPanel } from './InterestPanel';
import { SeriesDates } from './SeriesDates';

const MAP_HEIGHT = 96;

export function EventDetail({ post, current }: DetailProps) {
  const { t } = useTranslation();
  const { system } = useDevice();
  const format = useFormat();
  const position = usePosition();
  const mine = useIsMine(post);
  const shareUrl = useShareUrl(post.id);
  const { place, repeats, interested_count } = post;
  const follow = useFollowButton(place.id, post.following);
  const takesInterest = useServerIsAtLeast('0.2.0');
  const goesAhead = current && !post.cancelled;
  const facts = [
    repeats && t(`events.repeats.${repeats}`),
    interested_count > 0
      ? t('events.interestedCount', { number: format.number(interested_count) })
      : null,
  ];
  return (
    <>
      <PhotoGrid photos={post.photos} />
      <View style={layout.stack}>
        <PostHeading post={post} />
        <View style={layout.row}>
          <Icon shape={Clock} color={goesAhead ? 'eventText' : 'placeholder'} size={18} />
          <View style={layout.fill}>
            <AppText
              variant="strong"
              color={goesAhead ? 'text' : 'placeholder'}
              testID="detail-when-text"
            >
              {format.eventSpan(post)}
            </AppText>
            {facts.some(Boolean) && <MetaLine parts={facts} />}
          </View>
        </View>
        <View style={layout.row}>
          <View style={layout.fill}>
            <PlaceLink place={place} />
            <PlaceActions
              place={place}
              actions={['directions']}
              after={<MetaLine parts={[format.distance(position, place) ?? place.street]} />}
            />
          </View>
          <View style={styles.map}>
            <PlaceMap place={place} height={MAP_HEIGHT} />
          </View>
        </View>
        {goesAhead && !mine && takesInterest && <InterestPanel post={post} />}
      </View>
      <PostWords post={post} />
      <SeriesDates post={post} />
      <View>
        <PlaceActions
          place={place}
          postId={post.id}
          actions={post.cancelled ? [] : ['showOnMap']}
          before={
            goesAhead && (
              <Chip
                icon={CalendarPlus}
                label={t('sharePage.addToCalendar')}
                onPress={() => system.openUrl(`${shareUrl}/event.ics`)}
                testID="detail-calendar-button"
              />
            )
          }
          after={<Chip {...follow.button} label={t('events.followPlace')} />}
        />
        <ErrorText message={follow.error} />
      </View>
      <Byline item={post} />
    </>
  );
}

const styles = StyleSheet.create({ map: { width: 124 } });
