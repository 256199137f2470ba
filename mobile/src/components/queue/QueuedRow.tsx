import { answerHeadline, postHeadline } from '@askyonder/core';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAction } from '../../hooks/useAction';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';
import { wordError } from '../../i18n/wordError';
import { useAppNavigation } from '../../navigation/routes';
import { confirmQueued, discardQueued } from '../../offline/outbox/submit';
import { isOnItsWay, type QueuedItem } from '../../offline/outbox/types';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { SPACE } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { ErrorText } from '../common/ErrorText';
import { Pencil, SendHorizontal, Trash } from '../common/icons';
import { TextButton } from '../common/TextButton';
import { Tile } from '../common/Tile';
import { DiscardSheet } from '../composer/DiscardSheet';
import { DraftPhotos } from '../photos/DraftPhotos';
import { detailsOf, kindName } from '../posts/postWording';
import { QueueBadge } from './QueueBadge';

function WaitingReason({ error }: Pick<QueuedItem, 'error'>) {
  const { t } = useTranslation();
  const hasNetwork = useAppSelector(state => state.connection.hasNetwork);

  function reason() {
    if (!error || !hasNetwork) return null;
    if (error.status === 429) return wordError(error, t);
    return error.field === 'photos' ? t('queue.photoStuck') : null;
  }

  return <AppText variant="meta">{reason() ?? t('queue.waitingHint')}</AppText>;
}

/** A post or answer that has not reached the server, with why and what can be done. */
export function QueuedRow({ item, onDiscarded }: { item: QueuedItem; onDiscarded?: () => void }) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const [discarding, setDiscarding] = useState(false);
  const format = useFormat();
  const when = item.type === 'post' ? format.eventSpan(item.draft) : null;
  const details = item.type === 'post' ? detailsOf(item.draft) : '';
  const queuedId = item.draft.id;
  const send = useAction(async () => dispatch(confirmQueued(queuedId)));

  const answered = useAppSelector(({ cache }) =>
    item.type === 'answer' ? cache.posts[item.draft.post_id]?.post : undefined,
  );
  const beyondSending =
    item.type === 'answer' &&
    (item.error?.code === 'not_found' || item.error?.code === 'post_ended');

  async function discard() {
    await dispatch(discardQueued(queuedId));
    onDiscarded?.();
  }

  function edit() {
    if (item.type === 'post') navigation.navigate('Compose', { kind: item.draft.kind, queuedId });
    else navigation.navigate('EditAnswer', { postId: item.draft.post_id, queuedId });
  }

  return (
    <Tile testID="queue-row">
      <View style={layout.wrap}>
        <AppText variant="tag" color={item.type === 'post' ? `${item.draft.kind}Text` : 'link'}>
          {item.type === 'post' ? kindName(item.draft, t) : t('answers.yours')}
        </AppText>
        <QueueBadge state={item.state} />
      </View>
      <View>
        <AppText variant="strong" selectable>
          {item.type === 'post'
            ? postHeadline({ ...item.draft, title: item.draft.title || item.draft.body }, t)
            : answerHeadline(item.draft, t)}
        </AppText>
        <AppText variant="secondary" numberOfLines={1}>
          {item.type === 'post' ? item.draft.place?.name : answered && postHeadline(answered, t)}
        </AppText>
      </View>
      {when && <AppText variant="label">{when}</AppText>}
      {when && item.type === 'post' && item.draft.repeats && (
        <AppText variant="meta">{t(`events.repeats.${item.draft.repeats}`)}</AppText>
      )}
      {details !== '' && <AppText variant="secondary">{details}</AppText>}
      {item.draft.photos.length > 0 && <DraftPhotos photos={item.draft.photos} />}
      {item.state === 'waiting' && <WaitingReason error={item.error} />}
      {item.state === 'needs_confirmation' && (
        <AppText variant="secondary">{t('queue.stale')}</AppText>
      )}
      <ErrorText
        message={
          send.error ?? (item.state === 'refused' && item.error ? wordError(item.error, t) : null)
        }
      />
      <View style={[layout.wrap, styles.actions]}>
        {!isOnItsWay(item.state) && !beyondSending && (
          <TextButton
            icon={SendHorizontal}
            label={t('queue.send')}
            onPress={send.run}
            testID="queue-send-button"
          />
        )}
        {!beyondSending && (
          <TextButton
            icon={Pencil}
            label={t('common.edit')}
            onPress={edit}
            testID="queue-edit-button"
          />
        )}
        <TextButton
          icon={Trash}
          color="danger"
          label={t('common.discard')}
          onPress={() => setDiscarding(true)}
          testID="queue-discard-button"
        />
      </View>
      {discarding && <DiscardSheet onDiscard={discard} onClose={() => setDiscarding(false)} />}
    </Tile>
  );
}

const styles = StyleSheet.create({ actions: { columnGap: SPACE.l, marginVertical: -SPACE.s } });
