import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../components/common/AppText';
import { Tappable } from '../components/common/Tappable';
import { DarkStage } from '../components/photos/DarkStage';
import { Thumbnail } from '../components/photos/Thumbnail';
import { ZoomablePhoto } from '../components/photos/ZoomablePhoto';
import { useDirection } from '../i18n/useLanguage';
import { useTranslation } from '../i18n/useTranslation';
import type { ScreenProps } from '../navigation/routes';
import { layout } from '../styles/layout';
import { COLORS, RADIUS, SPACE } from '../styles/theme';

export function PhotoViewerScreen({ navigation, route }: ScreenProps<'PhotoViewer'>) {
  const { photos } = route.params;
  const { t } = useTranslation();
  const forward = useDirection() === 'rtl' ? 1 : -1;
  const [shown, setShown] = useState(route.params.index);
  const photo = photos[shown];
  const nameOf = (index: number) =>
    t('photos.position', { number: index + 1, total: photos.length });
  const turn = (direction: number) =>
    setShown(Math.max(0, Math.min(photos.length - 1, shown + direction * forward)));

  return (
    <DarkStage name="viewer" title={nameOf(shown)} onClose={navigation.goBack}>
      {photo && <ZoomablePhoto key={shown} photo={photo} label={nameOf(shown)} onSwipe={turn} />}
      <View style={styles.footer}>
        {photo?.captured_live && (
          <AppText variant="meta" centered>
            {t('photos.takenInApp')}
          </AppText>
        )}
        {photos.length > 1 && (
          <View role="tablist" style={layout.row}>
            {photos.map((each, index) => (
              <Tappable
                key={each.object_key}
                role="tab"
                aria-label={nameOf(index)}
                aria-selected={index === shown}
                onPress={() => setShown(index)}
                style={[styles.choice, index === shown && styles.chosen]}
              >
                <Thumbnail photo={each} style={styles.thumbnail} />
              </Tappable>
            ))}
          </View>
        )}
      </View>
    </DarkStage>
  );
}

const styles = StyleSheet.create({
  footer: { alignItems: 'center', gap: SPACE.s, padding: SPACE.m },
  choice: { padding: 2, borderWidth: 2, borderColor: 'transparent', borderRadius: RADIUS.floating },
  chosen: { borderColor: COLORS.dark.link },
  thumbnail: { width: 52, height: 52 },
});
