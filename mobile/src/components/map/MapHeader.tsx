import { memo } from 'react';
import { ActivityIndicator, View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { useAppNavigation } from '../../navigation/routes';
import { layout } from '../../styles/layout';
import { FLOATING_SHADOW, RADIUS, SPACE, themedStyles, useColors } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { Icon } from '../common/Icon';
import { IconButton } from '../common/IconButton';
import { List, Search } from '../common/icons';
import { Tappable } from '../common/Tappable';
import { KindFilter, TimeFilter } from './FilterChips';
import { MapBanner, type MapBannerProps } from './MapBanner';

/** Search, filters and a banner, floating over the top of the map. */
export const MapHeader = memo(function MapHeader({
  isLoading,
  ...banner
}: MapBannerProps & { isLoading: boolean }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const colors = useColors();
  const navigation = useAppNavigation();
  return (
    <View style={styles.header} testID="map-header">
      <View style={styles.bar}>
        <Tappable
          testID="map-search-button"
          onPress={() => navigation.navigate('PlaceSearch')}
          style={styles.search}
        >
          {isLoading ? (
            <ActivityIndicator aria-hidden color={colors.link} />
          ) : (
            <Icon shape={Search} color="link" />
          )}
          <AppText color="placeholder" numberOfLines={1} style={layout.fill}>
            {t('map.search')}
          </AppText>
        </Tappable>
        <TimeFilter look="bare" />
        <IconButton
          icon={List}
          label={t('map.list')}
          onPress={() => navigation.navigate('MapList')}
          testID="map-list-button"
        />
      </View>
      <KindFilter look="floating" />
      <MapBanner {...banner} />
    </View>
  );
});

const useStyles = themedStyles(colors => ({
  header: { gap: 2, pointerEvents: 'box-none' },
  bar: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    paddingEnd: SPACE.xs,
    borderRadius: RADIUS.pill,
    backgroundColor: colors.raised,
    boxShadow: FLOATING_SHADOW,
  },
  search: {
    flexGrow: 1,
    flexBasis: 64,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.s,
    minHeight: 48,
    paddingStart: SPACE.m,
  },
}));
