import type { Post, QuickAnswer } from '@askyonder/core';
import { useState } from 'react';
import { View } from 'react-native';
import { useAction } from '../../hooks/useAction';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useTranslation } from '../../i18n/useTranslation';
import { answersApi } from '../../lib/answers';
import { mutate } from '../../lib/mutate';
import { takeFix } from '../../location/fix';
import { useSeemsAt } from '../../location/hooks';
import { useAppDispatch, useAppSelector, useDevice } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { RADIUS, SPACE, themedStyles } from '../../styles/theme';
import { QuickChips } from '../answers/QuickChips';
import { AppText } from '../common/AppText';
import { ErrorText } from '../common/ErrorText';
import { Icon } from '../common/Icon';
import { Check, Radio } from '../common/icons';
import { PostRow } from '../posts/PostRow';

/** A question's row, with its one-tap answers for someone who is at its place. They go out live. */
export function NearbyQuestion({ post, onTap }: { post: Post; onTap(): void }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const { system } = useDevice();
  const isThere = useSeemsAt(post.place);
  const declinedLive = useAppSelector(state => state.preferences.liveChoices[post.id] === false);
  const [given, setGiven] = useState<QuickAnswer | null>(null);
  const send = useAction(async (quick_answer: QuickAnswer) => {
    onTap();
    const fix = await dispatch(takeFix());
    const answer = { id: system.newId(), post_id: post.id, quick_answer, fix };
    await dispatch(mutate(answersApi.endpoints.createAnswer, answer));
    setGiven(quick_answer);
  });
  useAnnouncement(given && t('answers.changeHint'));

  const offered = !declinedLive && (isThere || given !== null || send.error !== null);
  return (
    <View style={styles.card} testID="nearby-row">
      <PostRow post={post} />
      {post.quick_question && offered && (
        <View style={styles.answers}>
          <View style={layout.row}>
            <Icon shape={given ? Check : Radio} color="link" size={16} />
            <AppText variant="label" style={layout.fill}>
              {given ? t('answers.changeHint') : t('answers.answerLive')}
            </AppText>
          </View>
          <QuickChips
            name="nearby"
            question={post.quick_question}
            given={given}
            disabled={send.busy}
            onPress={send.run}
          />
          <ErrorText message={send.error} />
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles(colors => ({
  card: { overflow: 'hidden', borderRadius: RADIUS.card, backgroundColor: colors.surface },
  answers: {
    gap: 2,
    paddingHorizontal: SPACE.sm,
    paddingVertical: SPACE.s,
    backgroundColor: colors.tint,
  },
}));
