import type { Photo } from '@askyonder/core';
import { View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { useAppNavigation } from '../../navigation/routes';
import { layout } from '../../styles/layout';
import { Tappable } from '../common/Tappable';
import { Thumbnail } from './Thumbnail';

export function PhotoGrid({ photos }: { photos: Photo[] }) {
  const { t } = useTranslation();
  const navigation = useAppNavigation();
  if (photos.length === 0) return null;
  const alone = photos.length === 1;
  return (
    <View style={layout.row}>
      {photos.map((photo, index) => (
        <Tappable
          key={photo.object_key}
          aria-label={t('photos.position', { number: index + 1, total: photos.length })}
          onPress={() => navigation.navigate('PhotoViewer', { photos, index })}
          style={layout.fill}
          testID="photo-open-button"
        >
          <Thumbnail photo={photo} sharp={alone} style={{ aspectRatio: alone ? 16 / 9 : 1 }} />
        </Tappable>
      ))}
    </View>
  );
}
