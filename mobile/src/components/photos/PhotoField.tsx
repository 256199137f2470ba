import { PHOTO_LIMITS } from '@askyonder/core';
import { View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import type { DraftPhoto } from '../../offline/outbox/draftTypes';
import { layout } from '../../styles/layout';
import { RADIUS, SPACE, themedStyles } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { ErrorText } from '../common/ErrorText';
import { Icon } from '../common/Icon';
import { Camera, Picture } from '../common/icons';
import { Tappable } from '../common/Tappable';
import { DRAFT_PHOTO_SIZE, DraftPhotos } from './DraftPhotos';
import type { PhotoAdder } from './usePhotoAdder';

export function PhotoField({ photos, adder }: { photos: DraftPhoto[]; adder: PhotoAdder }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const sources = [
    { name: 'camera', icon: Camera, open: adder.openCamera },
    { name: 'gallery', icon: Picture, open: adder.openGallery },
  ] as const;
  return (
    <View style={layout.stack}>
      <View style={layout.row}>
        <AppText variant="label" style={layout.fill}>
          {t('photos.title')}
        </AppText>
        <AppText variant="meta">
          {t('common.counter', { used: photos.length, max: PHOTO_LIMITS.perItem })}
        </AppText>
      </View>
      <ErrorText message={adder.error} testID="photo-error" />
      <DraftPhotos photos={photos} coming={adder.coming} onChange={adder.replace}>
        {sources.map(({ name, icon, open }) => (
          <Tappable
            key={name}
            disabled={adder.busy}
            onPress={open}
            style={styles.source}
            testID={`photo-${name}-button`}
          >
            <Icon shape={icon} color="link" size={22} />
            <AppText variant="tag" color="link">
              {t(`photos.${name}`)}
            </AppText>
          </Tappable>
        ))}
      </DraftPhotos>
      {adder.camera}
    </View>
  );
}

const useStyles = themedStyles(colors => ({
  source: {
    minWidth: DRAFT_PHOTO_SIZE,
    minHeight: DRAFT_PHOTO_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.xs,
    padding: SPACE.s,
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: colors.outline,
    borderRadius: RADIUS.card,
  },
}));
