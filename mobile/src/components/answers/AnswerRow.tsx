import { answerHeadline, isHidden, type Answer, type PostKind } from '@askyonder/core';
import { memo } from 'react';
import { View } from 'react-native';
import { useAction } from '../../hooks/useAction';
import { useTranslation } from '../../i18n/useTranslation';
import { useTipAnswerMutation } from '../../lib/answers';
import { useDevice } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { SPACE, themedStyles } from '../../styles/theme';
import { useIsMine } from '../account/useIsMine';
import { AppText } from '../common/AppText';
import { Badge } from '../common/Badge';
import { ErrorText } from '../common/ErrorText';
import { Check, Heart, Radio, Reply } from '../common/icons';
import { LinkedText } from '../common/LinkedText';
import { PillButton } from '../common/PillButton';
import { TextButton } from '../common/TextButton';
import { Tile } from '../common/Tile';
import { PhotoGrid } from '../photos/PhotoGrid';
import { Byline } from '../posts/Byline';
import { authorName } from '../posts/postWording';
import { ModerationNotice } from '../trust/ModerationNotice';
import { AnswerMenu } from './AnswerMenu';

interface Props {
  answer: Answer;
  /** What it replies to, unless that is the row above. */
  quoted?: Answer;
  postKind: PostKind;
  /** A hidden post's answers can be read by its author, and nothing more. */
  postHidden: boolean;
  viewerPosted: boolean;
  onReply?: (answerId: string) => void;
}

export const AnswerRow = memo(function AnswerRow({
  answer,
  quoted,
  postKind,
  postHidden,
  viewerPosted,
  onReply,
}: Props) {
  const { t } = useTranslation();
  const styles = useStyles();
  const { system } = useDevice();
  const [tipAnswer] = useTipAnswerMutation();
  const mine = useIsMine(answer);
  const noun = postKind === 'question' ? 'answer' : 'comment';
  const fromOther = !mine && answer.author !== null && !postHidden && !isHidden(answer);
  const tippable = fromOther && viewerPosted && postKind === 'question';
  // A reply is heard only between the post's author and those who answered.
  const reply = fromOther && (viewerPosted || answer.by_author) ? onReply : undefined;
  const tipped = answer.tip_count > 0;
  const tip = useAction(async () => {
    await tipAnswer(answer).unwrap();
    system.buzz();
  });
  return (
    <Tile tinted={mine} style={tipped && styles.tipped} testID="answer-row">
      <View style={styles.heading}>
        <View style={layout.fill}>
          <Byline
            item={answer}
            part={answer.by_author ? t(`answers.author.${postKind}`) : undefined}
          />
        </View>
        {answer.is_live && (
          <Badge tone="bright" icon={Radio} label={t('answers.live')} testID="answer-live-badge" />
        )}
        {(mine || !postHidden) && <AnswerMenu answer={answer} noun={noun} />}
      </View>
      <ModerationNotice moderation={answer.moderation} />
      {quoted && (
        <View style={styles.quote} testID="answer-quote">
          <AppText variant="tag" color="secondary" numberOfLines={1}>
            {t('answers.replyingTo', { name: authorName(quoted.author, t) })}
          </AppText>
          <AppText variant="meta" numberOfLines={1}>
            {answerHeadline(quoted, t)}
          </AppText>
        </View>
      )}
      {answer.quick_answer && (
        <AppText variant="headline">{t(`quickAnswer.${answer.quick_answer}`)}</AppText>
      )}
      {answer.body !== '' && <LinkedText text={answer.body} />}
      {!answer.quick_answer && answer.body === '' && (
        <AppText variant="secondary">{t('status.needsUpdate')}</AppText>
      )}
      <PhotoGrid photos={answer.photos} />
      {(tipped || tippable || reply) && (
        <View style={layout.wrap}>
          {tipped && !tippable && (
            <Badge
              tone="soft"
              icon={Heart}
              label={t('answers.tipped')}
              testID="answer-tipped-badge"
            />
          )}
          {reply && (
            <TextButton
              icon={Reply}
              label={t('answers.reply')}
              onPress={() => reply(answer.id)}
              style={!tippable && styles.replyAlone}
              testID="answer-reply-button"
            />
          )}
          {tippable && (
            <PillButton
              compact
              look={tipped ? 'outline' : 'primary'}
              icon={tipped ? Check : Heart}
              label={tipped ? t('answers.tipped') : t('answers.tip')}
              busy={tip.busy}
              onPress={tip.run}
              style={styles.tip}
              testID="answer-tip-button"
            />
          )}
        </View>
      )}
      <ErrorText message={tip.error} />
    </Tile>
  );
});

const useStyles = themedStyles(colors => ({
  heading: {
    flexDirection: 'row',
    alignItems: 'center',
    marginVertical: -SPACE.xs,
    marginEnd: -SPACE.s,
  },
  tipped: { padding: SPACE.sm - 2, borderWidth: 2, borderColor: colors.link },
  quote: { paddingStart: SPACE.s, borderStartWidth: 2, borderStartColor: colors.outline },
  replyAlone: { marginVertical: -SPACE.s },
  tip: { marginStart: 'auto' },
}));
