import { HOUR, REMINDER, type PostDetail } from '@askyonder/core';
import { View } from 'react-native';
import { useAction } from '../../hooks/useAction';
import { useNow } from '../../hooks/useNow';
import { useTranslation } from '../../i18n/useTranslation';
import { eventsApi, type ChosenDates } from '../../lib/events';
import { askForNotificationsOnce } from '../../notifications/permission';
import { useAppDispatch } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { AppText } from '../common/AppText';
import { ErrorText } from '../common/ErrorText';
import { Check, Star } from '../common/icons';
import { PillButton } from '../common/PillButton';
import { SwitchRow } from '../common/SwitchRow';
import { datesAfter } from './SeriesDates';

function hintFor({ interested, all_day, starts_at }: PostDetail, now: number) {
  if (!interested) return 'events.interestHint';
  const fromStart = all_day ? REMINDER.allDayHour * HOUR : -REMINDER.beforeMs;
  if (!starts_at || Date.parse(starts_at) + fromStart <= now) return 'events.changesHint';
  return all_day ? 'events.reminderHintAllDay' : 'events.reminderHint';
}

/** An event's main action. */
export function InterestPanel({ post }: { post: PostDetail }) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const now = useNow();
  const [setInterest] = eventsApi.useSetInterestMutation();
  const choose = useAction(async (dates: ChosenDates, interested: boolean) => {
    await setInterest({ ...dates, interested }).unwrap();
    if (interested) await dispatch(askForNotificationsOnce());
  });

  // An imported series may be daily, and gains dates as it goes, so there a tap is for one date.
  const later = post.repeats ? datesAfter(post).filter(date => !date.cancelled) : [];
  const laterIds = later.map(({ id }) => id);
  const [next] = later;

  return (
    <View style={layout.stack}>
      <PillButton
        role="checkbox"
        aria-checked={post.interested}
        look={post.interested ? 'outline' : 'primary'}
        icon={post.interested ? Check : Star}
        label={t('events.interested')}
        onPress={() => choose.run({ id: post.id, following: next && laterIds }, !post.interested)}
        testID="detail-interest-button"
      />
      <ErrorText message={choose.error} />
      <AppText variant="meta" centered testID="detail-interest-text">
        {t(hintFor(post, now))}
      </AppText>
      {post.interested && next && (
        <SwitchRow
          label={t('events.followingToo')}
          on={later.some(date => date.interested)}
          onChange={on => choose.run({ id: next.id, following: laterIds }, on)}
          testID="detail-following-switch"
        />
      )}
    </View>
  );
}
