import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { useDraftPhotoUri, useUploadProgress } from '../../hooks/useDraftPhoto';
import { useTranslation } from '../../i18n/useTranslation';
import { photoId, type DraftPhoto } from '../../offline/outbox/draftTypes';
import { RADIUS, SPACE, themedStyles, TOUCH_TARGET, useColors } from '../../styles/theme';
import { Icon } from '../common/Icon';
import { X } from '../common/icons';
import { ProgressBar } from '../common/ProgressBar';
import { Tappable } from '../common/Tappable';
import { PhotoFrame } from './Thumbnail';

export const DRAFT_PHOTO_SIZE = 76;

function AttachedPhoto({ photo, onRemove }: { photo: DraftPhoto; onRemove?: () => void }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const progress = useUploadProgress(photo);
  return (
    <View testID="photo-draft-tile" style={styles.photo}>
      <PhotoFrame uri={useDraftPhotoUri(photo)} style={StyleSheet.absoluteFill} />
      {progress !== null && (
        <View style={styles.progress}>
          <ProgressBar label={t('photos.uploading')} fraction={progress} />
        </View>
      )}
      {onRemove && (
        <Tappable
          aria-label={t('photos.remove')}
          onPress={onRemove}
          style={styles.remove}
          testID="photo-remove-button"
        >
          <View style={styles.cross}>
            <Icon shape={X} color="background" size={14} />
          </View>
        </Tappable>
      )}
    </View>
  );
}

function ComingPhoto() {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <View testID="photo-coming-tile" style={[styles.photo, styles.coming]}>
      <ActivityIndicator aria-label={t('photos.adding')} color={useColors().link} />
    </View>
  );
}

interface Props {
  photos: DraftPhoto[];
  /** How many more are being prepared. */
  coming?: number;
  /** Leave out to show the photos without letting them be removed. */
  onChange?: (photos: DraftPhoto[]) => void;
  children?: ReactNode;
}

export function DraftPhotos({ photos, coming = 0, onChange, children }: Props) {
  return (
    <View style={useStyles().strip}>
      {photos.map(photo => (
        <AttachedPhoto
          key={photoId(photo)}
          photo={photo}
          onRemove={onChange && (() => onChange(photos.filter(other => other !== photo)))}
        />
      ))}
      {Array.from({ length: coming }, (_, index) => (
        <ComingPhoto key={index} />
      ))}
      {children}
    </View>
  );
}

const useStyles = themedStyles(colors => ({
  strip: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s },
  photo: { width: DRAFT_PHOTO_SIZE, height: DRAFT_PHOTO_SIZE },
  coming: { justifyContent: 'center', borderRadius: RADIUS.card, backgroundColor: colors.tint },
  progress: { position: 'absolute', bottom: SPACE.s, start: SPACE.s, end: SPACE.s },
  remove: {
    position: 'absolute',
    top: 0,
    end: 0,
    width: TOUCH_TARGET,
    height: TOUCH_TARGET,
    alignItems: 'flex-end',
    padding: SPACE.xs,
  },
  cross: { padding: SPACE.xs, borderRadius: SPACE.sm, backgroundColor: colors.text },
}));
