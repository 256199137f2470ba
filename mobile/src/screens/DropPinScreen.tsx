import { distanceM, SAME_PLACE_RADIUS_M, type Point } from '@askyonder/core';
import { useMemo, useState } from 'react';
import { View } from 'react-native';
import { AppText } from '../components/common/AppText';
import { BottomBar } from '../components/common/BottomBar';
import { Chip } from '../components/common/Chip';
import { MapPinPlus } from '../components/common/icons';
import { Notice } from '../components/common/Notice';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { MapControls } from '../components/map/MapControls';
import { droppedPinOverlay, userOverlay } from '../components/map/overlays';
import { placesThatFit } from '../components/map/placeLayout';
import { groundPlacesOverlay, PLACE_IMAGES } from '../components/map/placeOverlays';
import { DROPPED_PIN_IMAGE, StreetMap } from '../components/map/StreetMap';
import { PLACE_ZOOM, useMapCamera } from '../components/map/useMapCamera';
import { NewPlaceForm } from '../components/places/NewPlaceForm';
import { placeIcon } from '../components/places/placeGlyph';
import { useHandOverPlace } from '../components/places/useHandOverPlace';
import type { MapViewport } from '../device/viewTypes';
import { usePlaceSearch } from '../hooks/usePlaceSearch';
import { usePlacesInView } from '../hooks/usePlacesInView';
import { useTranslation } from '../i18n/useTranslation';
import { usePosition } from '../location/hooks';
import type { ScreenProps } from '../navigation/routes';
import { layout } from '../styles/layout';
import { useScheme } from '../styles/theme';

const MAX_OFFERED = 3;
const IMAGES = { ...DROPPED_PIN_IMAGE, ...PLACE_IMAGES };

export function DropPinScreen({ route }: ScreenProps<'DropPin'>) {
  const { kind, point: start } = route.params;
  const { t } = useTranslation();
  const handOver = useHandOverPlace(kind);
  const scheme = useScheme();
  const position = usePosition();
  const { mapRef, moveTo } = useMapCamera();
  const [pin, setPin] = useState(start);
  const [viewport, setViewport] = useState<MapViewport | null>(null);
  const around = usePlacesInView(viewport);
  const overlays = useMemo(
    () => [
      groundPlacesOverlay(placesThatFit(around, {}, viewport?.zoom ?? PLACE_ZOOM), scheme),
      userOverlay(position),
      droppedPinOverlay(pin),
    ],
    [around, viewport, scheme, position, pin],
  );
  const existing = usePlaceSearch(pin)
    .places.filter(place => distanceM(place, pin) <= SAME_PLACE_RADIUS_M)
    .slice(0, MAX_OFFERED);

  function dropWhereUserIs({ lat, lon }: Point) {
    setPin({ lat, lon });
    moveTo({ lat, lon }, PLACE_ZOOM);
  }

  return (
    <ScreenFrame name="pin" kind="modal" title={t('pin.title')}>
      <View style={layout.fill}>
        <StreetMap
          ref={mapRef}
          testID="pin-map-view"
          initialCamera={{ center: start, zoom: PLACE_ZOOM }}
          images={IMAGES}
          overlays={overlays}
          onViewportChange={setViewport}
          onPress={setPin}
          onLongPress={setPin}
        />
        <Notice tone="floating" icon={MapPinPlus} message={t('pin.hint')} style={layout.overMap} />
        <MapControls onLocated={dropWhereUserIs} />
      </View>
      <BottomBar>
        {existing.length > 0 && (
          <View>
            <AppText variant="label">{t('pin.existing')}</AppText>
            <View style={layout.wrap}>
              {existing.map(place => (
                <Chip
                  key={place.id}
                  icon={placeIcon(place)}
                  label={place.name}
                  onPress={() => handOver(place)}
                  testID="pin-existing-chip"
                />
              ))}
            </View>
          </View>
        )}
        <NewPlaceForm
          kind={kind}
          shape={pin}
          label={t('pin.name')}
          confirmLabel={t('pin.confirm')}
        />
      </BottomBar>
    </ScreenFrame>
  );
}
