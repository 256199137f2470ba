import type { Place, Point } from '@askyonder/core';
import { StyleSheet, View } from 'react-native';
import type { ListedPlace } from '../../hooks/usePlaceSearch';
import { categoryName } from '../../i18n/placeWording';
import { useFormat } from '../../i18n/useFormat';
import { useLanguage } from '../../i18n/useLanguage';
import { useTranslation } from '../../i18n/useTranslation';
import { usePosition } from '../../location/hooks';
import { barePlace } from '../../offline/cache/seenPlaces';
import { layout } from '../../styles/layout';
import { SPACE } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { IconTile } from '../common/IconTile';
import { MetaLine } from '../common/MetaLine';
import { Tappable } from '../common/Tappable';
import { placeIcon } from './placeGlyph';
import { useHoursWording } from './useHoursWording';

interface Props {
  place: ListedPlace;
  /** Distance is measured from here when the user's position is unknown. */
  origin?: Point | null;
  /** In a list whose heading already names the kind. */
  withoutKind?: boolean;
  onPress(place: Place): void;
}

/** Says enough to tell two branches of a chain apart. */
export function PlaceRow({ place, origin, withoutKind, onPress }: Props) {
  const { t } = useTranslation();
  const category = categoryName(place, useLanguage(), t);
  const distance = useFormat().distance(usePosition() ?? origin ?? null, place);
  const status = useHoursWording().status({ hours: place.hours });
  return (
    <Tappable onPress={() => onPress(barePlace(place))} style={styles.row} testID="place-row">
      <IconTile icon={placeIcon(place)} />
      <View style={[layout.fill, layout.wrap]}>
        <View style={layout.roomy}>
          <AppText variant="strong" numberOfLines={2}>
            {place.name}
          </AppText>
          <MetaLine parts={[!withoutKind && category, distance, place.street]} />
        </View>
        {status && (
          <AppText variant="label" color={status.color} testID="place-row-hours-text">
            {status.text}
          </AppText>
        )}
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.sm, paddingVertical: SPACE.s },
});
