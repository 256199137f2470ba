import { View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { ActionTile } from '../common/ActionTile';
import { AppText } from '../common/AppText';
import { ErrorText } from '../common/ErrorText';
import { PlaceMap } from '../map/PlaceMap';
import { PostRow } from '../posts/PostRow';
import { PlaceActions } from './PlaceActions';
import { PlaceDetails } from './PlaceDetails';
import { PlaceLead, type PlaceSoFar } from './PlaceLead';
import { useFollowButton } from './useFollowButton';
import { WeekHours } from './WeekHours';

/** A place's page, down to its recent posts. */
export function PlaceOverview({ place }: { place: PlaceSoFar }) {
  const { open_questions = [], following = false } = place;
  const { t } = useTranslation();
  const follow = useFollowButton(place.id, following);
  return (
    <View style={layout.sections}>
      <PlaceLead place={place} />
      <View style={layout.stack}>
        <PlaceActions
          place={place}
          look="tile"
          before={<ActionTile {...follow.button} />}
          actions={['directions', 'call', 'website']}
        />
        <ErrorText message={follow.error} />
      </View>
      {open_questions.length > 0 && (
        <View style={layout.stack}>
          <AppText role="heading" variant="section">
            {t('places.openQuestions')}
          </AppText>
          {open_questions.map(post => (
            <PostRow key={post.id} post={post} look="atPlace" />
          ))}
        </View>
      )}
      {place.local_hours && <WeekHours days={place.local_hours.days} />}
      {place.polygon && <PlaceMap place={place} />}
      <PlaceDetails place={place} />
    </View>
  );
}
