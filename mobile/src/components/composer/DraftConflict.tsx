import { useTranslation } from '../../i18n/useTranslation';
import type { DraftPost } from '../../offline/outbox/draftTypes';
import { AppText } from '../common/AppText';
import { PillButton } from '../common/PillButton';
import { ScrollPage } from '../common/ScrollPage';
import { Tile } from '../common/Tile';
import { DraftPhotos } from '../photos/DraftPhotos';

interface Props {
  draft: DraftPost;
  onContinue(): void;
  onDiscard(): void;
}

/** Words written about one place must not be posted at another, nor thrown away unasked. */
export function DraftConflict({ draft, onContinue, onDiscard }: Props) {
  const { t } = useTranslation();
  return (
    <ScrollPage>
      <AppText>{t('composer.otherDraft')}</AppText>
      <Tile>
        <AppText variant="strong">{draft.place?.name}</AppText>
        <AppText variant="secondary" numberOfLines={4}>
          {draft.title || draft.body}
        </AppText>
        <DraftPhotos photos={draft.photos} />
      </Tile>
      <PillButton
        label={t('composer.continueDraft')}
        onPress={onContinue}
        testID="compose-continue-button"
      />
      <PillButton
        look="danger"
        label={t('composer.startOver')}
        onPress={onDiscard}
        testID="compose-startover-button"
      />
    </ScrollPage>
  );
}
