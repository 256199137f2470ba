import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { PIN_IMAGES } from '../../assets/pins';
import type { MapViewProps } from '../../device/viewTypes';
import { useConfig } from '../../hooks/useConfig';
import { useLanguage } from '../../i18n/useLanguage';
import { useTranslation } from '../../i18n/useTranslation';
import { useDevice } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { streetMapStyle } from '../../styles/streetMap';
import { useScheme } from '../../styles/theme';
import { DirectionView } from '../common/DirectionView';
import { MapCredits } from './MapCredits';

// A phone loads every picture that a map is given, so each asks only for those it draws.
export const DROPPED_PIN_IMAGE = { dropped: PIN_IMAGES.dropped };
/** About 25 m across a phone. Any closer, and a `busyOverlay` would draw pins visibly off their spots. */
const MAX_ZOOM = 20;
const NONE: never[] = [];

type Props = Pick<MapViewProps, 'initialCamera'> &
  Partial<Omit<MapViewProps, 'mapStyle' | 'maxZoom'>>;

/** The device's map view with our street style and credits. It fills its parent. */
export function StreetMap(props: Props) {
  const { t } = useTranslation();
  const { MapView, serverUrl } = useDevice();
  const config = useConfig();
  const scheme = useScheme();
  const language = useLanguage();
  const mapStyle = useMemo(() => {
    const glyphsUrl = `${serverUrl}/glyphs/{fontstack}/{range}.pbf`;
    return config && streetMapStyle({ config, scheme, language, glyphsUrl });
  }, [config, scheme, language, serverUrl]);

  if (!config || !mapStyle) return null;
  return (
    <View style={StyleSheet.absoluteFill}>
      <DirectionView direction="ltr" style={layout.fill}>
        <MapView
          name={t('tabs.map')}
          interactive
          overlays={NONE}
          labels={NONE}
          images={DROPPED_PIN_IMAGE}
          {...props}
          mapStyle={mapStyle}
          maxZoom={MAX_ZOOM}
        />
        <MapCredits config={config} />
      </DirectionView>
    </View>
  );
}
