import type { Place } from '@askyonder/core';
import { View } from 'react-native';
import { useAction } from '../../hooks/useAction';
import { useTranslation } from '../../i18n/useTranslation';
import { useSetMeTooMutation } from '../../lib/posts';
import { askForNotificationsOnce } from '../../notifications/permission';
import { useAppDispatch } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { useIsMine } from '../account/useIsMine';
import { ActionTile } from '../common/ActionTile';
import { AppText } from '../common/AppText';
import { ErrorText } from '../common/ErrorText';
import { Check, Hand, Share } from '../common/icons';
import { PlaceActions } from '../places/PlaceActions';
import type { DetailProps } from '../posts/PostHeader';
import { useShare } from '../posts/useShare';

/** Other ways to find out: hear this question's answers too, pass it on, call, or go there. */
export function QuestionActions({ post, current, place }: DetailProps & { place: Place }) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const mine = useIsMine(post);
  const share = useShare(post.id);
  const [setMeToo] = useSetMeTooMutation();
  const toggleMeToo = useAction(async () => {
    await setMeToo({ postId: post.id, meToo: !post.me_too }).unwrap();
    if (!post.me_too) await dispatch(askForNotificationsOnce());
  });
  const wanted = current && post.author !== null;

  const first = mine ? (
    <ActionTile
      icon={Share}
      label={t('detail.share')}
      onPress={() => share(post)}
      testID="question-share-button"
    />
  ) : (
    <ActionTile
      role="checkbox"
      selected={post.me_too}
      icon={post.me_too ? Check : Hand}
      label={t('detail.meToo')}
      onPress={toggleMeToo.run}
      testID="detail-metoo-button"
    />
  );

  return (
    <View style={layout.stack}>
      <PlaceActions
        look="tile"
        place={place}
        postId={post.id}
        before={wanted && first}
        actions={['call', 'directions', 'showOnMap']}
      />
      {wanted && post.me_too_count > 0 && (
        <AppText variant="meta">{t('detail.meTooCount', { count: post.me_too_count })}</AppText>
      )}
      {wanted && post.me_too && <AppText variant="meta">{t('detail.meTooHint')}</AppText>}
      <ErrorText message={toggleMeToo.error} />
    </View>
  );
}
