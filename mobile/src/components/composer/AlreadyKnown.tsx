import { postHeadline } from '@askyonder/core';
import { memo } from 'react';
import { usePlacePage } from '../../hooks/usePlacePage';
import { useTranslation } from '../../i18n/useTranslation';
import { useAppNavigation } from '../../navigation/routes';
import { ChevronRight, CircleQuestionMark } from '../common/icons';
import { ListRow } from '../common/ListRow';
import { Panel } from '../common/Panel';
import { FactRow } from '../facts/FactRow';
import { useFactsTitle } from '../facts/useFactWording';

/** Recent answers and open questions at a place, which may spare someone from asking again. */
export const AlreadyKnown = memo(function AlreadyKnown({ placeId }: { placeId: string }) {
  const { t } = useTranslation();
  const navigation = useAppNavigation();
  const { place } = usePlacePage(placeId);
  const title = useFactsTitle(place?.facts ?? []);
  if (!place || place.facts.length + place.open_questions.length === 0) return null;

  const open = (postId: string) => navigation.replace('PostDetail', { postId });
  const others = place.open_questions.filter(
    ({ id }) => !place.facts.some(fact => fact.post_id === id),
  );
  return (
    <Panel title={title} testID="compose-known-panel">
      {place.facts.map(fact => (
        <FactRow key={fact.quick_question} fact={fact} onOpen={open} />
      ))}
      {others.map(post => (
        <ListRow
          key={post.id}
          icon={CircleQuestionMark}
          label={postHeadline(post, t)}
          hint={t('composer.alreadyAsked')}
          endIcon={ChevronRight}
          onPress={() => open(post.id)}
          testID="compose-asked-row"
        />
      ))}
    </Panel>
  );
});
