import type { Photo } from '@askyonder/core';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { photoUrl } from '../../lib/photos';
import { useDevice } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { RADIUS, themedStyles } from '../../styles/theme';
import { Icon } from '../common/Icon';
import { PictureOff } from '../common/icons';
import { usePhotoFailure } from './usePhotoFailure';

export function PhotoFrame({ uri, style }: { uri: string | null; style: StyleProp<ViewStyle> }) {
  const { t } = useTranslation();
  const { ImageView } = useDevice();
  const styles = useStyles();
  const { hasFailed, onError } = usePhotoFailure(uri);
  if (hasFailed) {
    return (
      <View
        accessible
        role="img"
        aria-label={t('photos.unavailable')}
        testID="photo-unavailable-tile"
        style={[styles.frame, styles.empty, style]}
      >
        <Icon shape={PictureOff} color="placeholder" size={24} />
      </View>
    );
  }
  return (
    <View style={[styles.frame, style]}>
      <ImageView
        source={uri}
        accessibilityLabel={t('photos.photo')}
        contentFit="cover"
        onError={onError}
        style={layout.fill}
      />
    </View>
  );
}

interface Props {
  photo: Photo;
  style: StyleProp<ViewStyle>;
  /** For a frame so wide that the small file would look blurred. */
  sharp?: boolean;
}

export function Thumbnail({ photo, style, sharp }: Props) {
  return (
    <PhotoFrame
      uri={photoUrl(useDevice().serverUrl, photo.object_key, sharp ? 'full' : 'thumbnail')}
      style={style}
    />
  );
}

const useStyles = themedStyles(colors => ({
  frame: { borderRadius: RADIUS.card, overflow: 'hidden', backgroundColor: colors.rule },
  empty: {
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 1,
    borderColor: colors.rule,
    backgroundColor: colors.surface,
  },
}));
