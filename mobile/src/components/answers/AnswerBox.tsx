import { countCharacters, TEXT_LENGTHS } from '@askyonder/core';
import { useEffect, useRef } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { SPACE, TOUCH_TARGET } from '../../styles/theme';
import { useIsMine } from '../account/useIsMine';
import { AppText } from '../common/AppText';
import { BottomBar } from '../common/BottomBar';
import { CharacterCount } from '../common/CharacterCount';
import { ErrorText } from '../common/ErrorText';
import { Icon } from '../common/Icon';
import { IconButton } from '../common/IconButton';
import { Camera, CloudOff, Picture, Radio, Reply, SendHorizontal, X } from '../common/icons';
import { Notice } from '../common/Notice';
import { SwitchRow } from '../common/SwitchRow';
import { TextBox } from '../common/TextBox';
import { SaveFailure } from '../composer/SaveFailure';
import { DraftPhotos } from '../photos/DraftPhotos';
import { authorName } from '../posts/postWording';
import { PresenceNotice } from './PresenceNotice';
import { QuickChips } from './QuickChips';
import { useAnswerForm, type AnswerFormProps } from './useAnswerForm';

const { max } = TEXT_LENGTHS.answer;
const SHOW_COUNTER_FROM = max * 0.8;

export function AnswerBox(props: AnswerFormProps) {
  const { post, answers, replyTo, onReplyEnded } = props;
  const repliedTo = answers.find(({ id }) => id === replyTo);
  const { t } = useTranslation();
  const mine = useIsMine(post);
  const form = useAnswerForm(props);
  const { draft, photos, send, choice, live, absence, locked } = form;

  const input = useRef<TextInput>(null);
  const focusedFor = useRef(replyTo);
  useEffect(() => {
    if (replyTo && replyTo !== focusedFor.current) input.current?.focus();
    focusedFor.current = replyTo;
  }, [replyTo]);

  function nameOfText() {
    if (replyTo) return t('answers.yourReply');
    if (post.kind !== 'question') return t('comments.yours');
    if (!mine) return t('answers.yours');
    return post.answer_count > 0 ? t('answers.yourReply') : t('answers.addDetail');
  }

  return (
    <BottomBar>
      {absence && <PresenceNotice presence={absence} />}
      {form.waitsForNetwork && (
        <Notice testID="answer-offline-notice" icon={CloudOff} message={t('answers.liveOffline')} />
      )}
      {replyTo !== undefined && (
        <View style={layout.row} testID="answer-replying-line">
          <Icon shape={Reply} color="link" size={18} />
          <AppText variant="label" numberOfLines={1} style={layout.fill}>
            {repliedTo
              ? t('answers.replyingTo', { name: authorName(repliedTo.author, t) })
              : t('answers.reply')}
          </AppText>
          <IconButton
            icon={X}
            label={t('common.cancel')}
            onPress={onReplyEnded}
            style={styles.cancel}
            testID="answer-cancel-button"
          />
        </View>
      )}
      {/* Above the chips, which would otherwise move under the finger as its hint comes and goes. */}
      {choice.value !== null && (
        <View style={styles.liveChoice}>
          <SwitchRow
            icon={Radio}
            label={t('answers.sendLive')}
            hint={form.liveHint}
            on={choice.value}
            onChange={on => {
              send.setFailure(null);
              choice.choose(on);
            }}
            testID="answer-live-switch"
          />
        </View>
      )}
      {form.quickQuestion && !absence && (
        <View>
          <AppText variant="meta">
            {form.given ? t('answers.changeHint') : t('answers.quickHint')}
          </AppText>
          <QuickChips
            name="answer"
            question={form.quickQuestion}
            given={form.given}
            disabled={!form.canTap}
            onPress={send.run}
          />
        </View>
      )}
      {draft.photos.length + photos.coming > 0 && (
        <DraftPhotos
          photos={draft.photos}
          coming={photos.coming}
          onChange={send.busy ? undefined : photos.replace}
        />
      )}
      {form.needsWords && <AppText variant="meta">{t('answers.needsWords')}</AppText>}
      <ErrorText message={form.error} testID="answer-error" />
      <SaveFailure />
      <View style={styles.entry}>
        <IconButton
          icon={Camera}
          color="link"
          label={t('photos.camera')}
          disabled={locked}
          onPress={photos.openCamera}
          testID="answer-camera-button"
        />
        {!live && (
          <IconButton
            icon={Picture}
            color="link"
            label={t('photos.gallery')}
            disabled={locked}
            onPress={photos.openGallery}
            testID="answer-gallery-button"
          />
        )}
        <TextBox
          ref={input}
          testID="answer-body-input"
          label={nameOfText()}
          placeholder={live && !replyTo ? t('answers.livePlaceholder') : nameOfText()}
          value={draft.body}
          onChangeText={body => form.change({ body })}
          readOnly={locked}
          aria-disabled={locked}
          multiline
          style={[styles.input, absence && styles.disabled]}
        />
        <IconButton
          look="primary"
          icon={SendHorizontal}
          label={post.kind === 'question' && !mine ? t('answers.send') : t('answers.sendPlain')}
          disabled={!form.canSend}
          onPress={() => send.run(null)}
          testID="answer-send-button"
        />
      </View>
      {countCharacters(draft.body) >= SHOW_COUNTER_FROM && (
        <CharacterCount text={draft.body} max={max} />
      )}
      {photos.camera}
    </BottomBar>
  );
}

const styles = StyleSheet.create({
  liveChoice: { marginVertical: -SPACE.s },
  cancel: { marginVertical: -SPACE.s, marginEnd: -SPACE.s },
  entry: { flexDirection: 'row', alignItems: 'flex-end', marginHorizontal: -SPACE.s },
  input: {
    flex: 1,
    minHeight: TOUCH_TARGET,
    maxHeight: 3 * TOUCH_TARGET,
    marginHorizontal: SPACE.xs,
    paddingVertical: 10,
  },
  disabled: { opacity: 0.5 },
});
