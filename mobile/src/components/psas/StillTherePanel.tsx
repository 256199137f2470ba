import { authorSaysFromAfar, type PostDetail, type SightingState } from '@askyonder/core';
import { useState } from 'react';
import { View } from 'react-native';
import { useAction } from '../../hooks/useAction';
import { useTranslation } from '../../i18n/useTranslation';
import { usePresence } from '../../location/hooks';
import { sendSighting } from '../../offline/outbox/directSends';
import { useAppDispatch } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { useIsMine } from '../account/useIsMine';
import { AppText } from '../common/AppText';
import { ErrorText } from '../common/ErrorText';
import { Undo } from '../common/icons';
import { PillButton } from '../common/PillButton';
import { Tile } from '../common/Tile';
import { stateWords } from './stateWords';
import { useSightingLine } from './useSightingLine';

export function StillTherePanel({ post }: { post: PostDetail }) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const mine = useIsMine(post);
  const present = usePresence(post.place) === 'present';
  const lastWord = useSightingLine(post);
  const words = stateWords(post, t);
  const settled = post.gone_by_author;
  const [told, setTold] = useState(false);
  const tell = useAction(async (state: SightingState) => {
    await dispatch(sendSighting(post, state));
    setTold(true);
  });
  const button = (state: SightingState) => ({
    compact: true,
    disabled: tell.busy,
    onPress: () => tell.run(state),
  });

  return (
    <Tile testID="detail-sighting-panel">
      <View>
        <AppText role="heading" variant="strong">
          {settled ? words.gone : words.ask}
        </AppText>
        <AppText variant="secondary">{lastWord ?? t('sighting.unconfirmed')}</AppText>
      </View>
      {settled && mine && (
        <PillButton
          {...button('there')}
          look="outline"
          icon={Undo}
          label={t('common.undo')}
          style={layout.alignStart}
          testID="detail-ungone-button"
        />
      )}
      {!settled && (present || mine) && (
        <View style={[layout.wrap, layout.stack]}>
          {(present || authorSaysFromAfar('there', post)) && (
            <PillButton
              {...button('there')}
              look={post.my_sighting === 'gone' ? 'outline' : 'primary'}
              label={words.there}
              testID="detail-there-button"
            />
          )}
          {post.my_sighting !== 'gone' && (
            <PillButton
              {...button('gone')}
              look="outline"
              label={words.gone}
              testID="detail-gone-button"
            />
          )}
        </View>
      )}
      {told && !mine && (
        <AppText role="status" variant="label" color="link">
          {t('sighting.thanks')}
        </AppText>
      )}
      {!settled && !present && !mine && !told && (
        <AppText variant="meta">{t('sighting.needPresence')}</AppText>
      )}
      <ErrorText message={tell.error} />
    </Tile>
  );
}
