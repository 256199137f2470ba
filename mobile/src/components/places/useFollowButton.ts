import { useAction } from '../../hooks/useAction';
import { useTranslation } from '../../i18n/useTranslation';
import { useSetFollowingMutation } from '../../lib/places';
import { askForNotificationsOnce } from '../../notifications/permission';
import { useAppDispatch } from '../../store/hooks';
import { Bell, Check } from '../common/icons';

/** The props of a place's Follow toggle, and why its last press failed. */
export function useFollowButton(placeId: string, following: boolean) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [setFollowing] = useSetFollowingMutation();
  const toggle = useAction(async () => {
    await setFollowing({ placeId, following: !following }).unwrap();
    if (!following) await dispatch(askForNotificationsOnce());
  });
  const button = {
    role: 'checkbox',
    selected: following,
    icon: following ? Check : Bell,
    label: following ? t('places.following') : t('places.follow'),
    onPress: toggle.run,
    testID: 'place-follow-button',
  } as const;
  return { button, error: toggle.error };
}
