import type { Config } from '@askyonder/core';
import { Image } from 'expo-image';
import { memo } from 'react';
import { View } from 'react-native';
import mapboxLogo from '../../assets/mapbox-logo.png';
import { useDevice } from '../../store/hooks';
import { SPACE, themedStyles } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { Tappable } from '../common/Tappable';

const MAPBOX = 'Mapbox';

/** Whatever floats over a map stays this far above its bottom edge. */
export const CREDITS_HEIGHT = 30;

export const MapCredits = memo(function MapCredits({ config }: { config: Config }) {
  const styles = useStyles();
  const { system } = useDevice();
  return (
    <View style={styles.strip}>
      <View>
        {config.mapbox_logo && (
          <Image source={mapboxLogo} accessibilityLabel={MAPBOX} style={styles.logo} />
        )}
      </View>
      <View style={styles.links}>
        {config.attribution.map(({ text, url }) => (
          <Tappable
            key={url}
            role="link"
            hitSlop={{ top: SPACE.l }}
            style={styles.credit}
            onPress={() => system.openUrl(url)}
          >
            <AppText variant="meta" color="text" allowFontScaling={false} style={styles.link}>
              {text}
            </AppText>
          </Tappable>
        ))}
      </View>
    </View>
  );
});

const useStyles = themedStyles(colors => ({
  strip: {
    position: 'absolute',
    bottom: SPACE.xs,
    start: SPACE.xs,
    end: SPACE.xs,
    flexDirection: 'row',
    alignItems: 'flex-end',
    justifyContent: 'space-between',
    pointerEvents: 'box-none',
  },
  logo: { width: 88, height: 23 },
  links: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    flexShrink: 1,
    columnGap: 6,
    paddingHorizontal: 6,
    borderRadius: SPACE.s,
    backgroundColor: colors.raised,
    opacity: 0.85,
  },
  credit: { maxWidth: '100%' },
  link: { fontSize: 10, lineHeight: 16 },
}));
