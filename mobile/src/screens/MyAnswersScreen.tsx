import { answerHeadline, type Answer } from '@askyonder/core';
import { StyleSheet, View } from 'react-native';
import { AnswerMenu } from '../components/answers/AnswerMenu';
import { AppText } from '../components/common/AppText';
import { MessageCircle } from '../components/common/icons';
import { PagedListView } from '../components/common/PagedListView';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { TextButton } from '../components/common/TextButton';
import { Tile } from '../components/common/Tile';
import { PhotoGrid } from '../components/photos/PhotoGrid';
import { ModerationNotice } from '../components/trust/ModerationNotice';
import { useMyAnswers } from '../hooks/useMyAnswers';
import { useFormat } from '../i18n/useFormat';
import { useTranslation } from '../i18n/useTranslation';
import { toPost, useAppNavigation } from '../navigation/routes';
import { layout } from '../styles/layout';
import { SPACE } from '../styles/theme';

function MyAnswer({ answer }: { answer: Answer }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useAppNavigation();
  return (
    <Tile testID="my-answer-row">
      <ModerationNotice moderation={answer.moderation} />
      <AppText selectable>{answerHeadline(answer, t)}</AppText>
      <PhotoGrid photos={answer.photos} />
      <View style={[layout.row, styles.footer]}>
        <AppText variant="meta" style={layout.fill}>
          {format.age(answer.created_at)}
        </AppText>
        <TextButton
          label={t('profile.openPost')}
          onPress={() => navigation.navigate(...toPost(answer.post_id))}
          testID="my-answer-open-button"
        />
        <AnswerMenu answer={answer} />
      </View>
    </Tile>
  );
}

/** The one way to an answer whose post a block has put out of its author's reach. */
export function MyAnswersScreen() {
  const { t } = useTranslation();
  return (
    <ScreenFrame name="my-answers" title={t('profile.answers')}>
      <PagedListView
        testID="my-answers-list"
        list={useMyAnswers()}
        renderItem={answer => <MyAnswer answer={answer} />}
        empty={{ icon: MessageCircle, title: t('answers.none'), message: t('profile.howToEarn') }}
      />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({ footer: { marginVertical: -SPACE.s, marginEnd: -SPACE.s } });
