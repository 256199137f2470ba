import { cornersOf, type Place } from '@askyonder/core';
import { memo, useMemo } from 'react';
import { View } from 'react-native';
import { useHasAppeared } from '../../hooks/useHasAppeared';
import { RADIUS, themedStyles, useColors } from '../../styles/theme';
import { areaOverlay, droppedPinOverlay } from './overlays';
import { cameraFitting } from './projection';
import { StreetMap } from './StreetMap';
import { STREET_ZOOM } from './useMapCamera';

interface Props {
  place: Place;
  height?: number;
}

/** A still map of one place: its pin, or its drawn area. */
export const PlaceMap = memo(function PlaceMap({ place, height = 150 }: Props) {
  const styles = useStyles();
  const color = useColors().question;
  // Starting a map takes as long as the rest of its screen, and it is blank at first anyway.
  const hasAppeared = useHasAppeared();
  const { id, lat, lon, polygon } = place;
  const map = useMemo(() => {
    const center = { lat, lon };
    if (!polygon)
      return {
        initialCamera: { center, zoom: STREET_ZOOM },
        overlays: [droppedPinOverlay(center)],
      };
    const corners = cornersOf(polygon);
    return {
      initialCamera: cameraFitting(corners, center, height * 0.85),
      overlays: [areaOverlay([corners], color)],
    };
  }, [lat, lon, polygon, color, height]);
  return (
    <View style={[styles.frame, { height }]}>
      {hasAppeared && <StreetMap key={id} testID="place-map-view" interactive={false} {...map} />}
    </View>
  );
});

const useStyles = themedStyles(colors => ({
  frame: {
    borderRadius: RADIUS.card,
    overflow: 'hidden',
    backgroundColor: colors.surface,
  },
}));
