import { memo } from 'react';
import { View } from 'react-native';
import { SPACE, themedStyles } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { LABEL_SIZE, type Marker } from './markers';

export const EventLabel = memo(function EventLabel({
  marker,
  day,
}: {
  marker: Marker;
  day: string | null;
}) {
  const styles = useStyles();
  return (
    <View testID="map-event-label" style={[styles.label, marker.dimmed && styles.dimmed]}>
      <AppText
        variant="tag"
        color={marker.dimmed ? 'placeholder' : 'eventText'}
        centered
        numberOfLines={2}
        allowFontScaling={false}
      >
        {marker.title}
      </AppText>
      {day !== null && (
        <AppText
          variant="meta"
          centered
          numberOfLines={1}
          allowFontScaling={false}
          style={styles.day}
        >
          {day}
        </AppText>
      )}
    </View>
  );
});

const useStyles = themedStyles(colors => ({
  label: {
    maxWidth: LABEL_SIZE.width,
    paddingHorizontal: 6,
    paddingVertical: 1,
    borderWidth: 1,
    borderColor: colors.event,
    borderRadius: SPACE.s,
    backgroundColor: colors.raised,
  },
  day: { fontSize: 11, lineHeight: 15 },
  dimmed: { borderColor: colors.outline },
}));
