import { View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import type { ColorName } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { Icon } from '../common/Icon';
import { Clock } from '../common/icons';
import { useHoursWording, type PlaceHours } from './useHoursWording';

/** Marked as listed hours, since nobody at the place has vouched for them. */
export function HoursStatus({ text, color }: { text: string; color: ColorName }) {
  const { t } = useTranslation();
  return (
    <View style={[layout.shrink, layout.wrap]}>
      <AppText variant="label" color={color} style={layout.shrink} testID="place-hours-text">
        {text}
      </AppText>
      <AppText variant="meta" style={layout.shrink}>
        {t('hours.listed')}
      </AppText>
    </View>
  );
}

/** "Open until 20:00", or nothing when the hours are not known. */
export function HoursLine({ place }: { place: PlaceHours }) {
  const status = useHoursWording().status(place);
  if (!status) return null;
  return (
    <View style={layout.row} testID="place-hours-line">
      <Icon shape={Clock} color="link" />
      <HoursStatus {...status} />
    </View>
  );
}
