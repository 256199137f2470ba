import type { Fact, Post } from '@askyonder/core';
import { useTranslation } from '../../i18n/useTranslation';
import { AppText } from '../common/AppText';
import { Tile } from '../common/Tile';
import { FactLine } from '../facts/FactLine';
import { HoursLine } from '../places/HoursLine';
import type { PlaceSoFar } from '../places/PlaceLead';
import { useHoursWording } from '../places/useHoursWording';

/** Once a question has answers, only later word on the same thing from elsewhere adds to them. */
const addsTo = ({ id, quick_question, lead_answer }: Post, fact: Fact) =>
  fact.post_id !== id &&
  fact.quick_question === quick_question &&
  fact.created_at > (lead_answer?.created_at ?? '');

/** What the place's listed hours and its facts say while a question waits. */
export function KnownMeanwhile({ post, place }: { post: Post; place: PlaceSoFar }) {
  const { t } = useTranslation();
  const unanswered = post.answer_count === 0;
  const showsHours = useHoursWording().status(place) !== null && unanswered;
  const facts = place.facts?.filter(fact => unanswered || addsTo(post, fact)) ?? [];
  if (!showsHours && facts.length === 0) return null;
  return (
    <Tile testID="detail-known-panel">
      <AppText role="heading" variant="strong">
        {t('facts.known')}
      </AppText>
      {showsHours && <HoursLine place={place} />}
      {facts.map(fact => (
        <FactLine key={fact.quick_question} fact={fact} />
      ))}
    </Tile>
  );
}
