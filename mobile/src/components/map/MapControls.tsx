import type { Point } from '@askyonder/core';
import { memo, type ReactNode } from 'react';
import { View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { FLOATING_SHADOW, SPACE, themedStyles } from '../../styles/theme';
import { Icon } from '../common/Icon';
import { Plus } from '../common/icons';
import { Tappable } from '../common/Tappable';
import { CREDITS_HEIGHT } from './MapCredits';
import { RecenterButton } from './RecenterButton';

/** The buttons in a map's bottom corner. */
export const MapControls = memo(function MapControls({
  onLocated,
  onAdd,
  children,
}: {
  onLocated(point: Point): void;
  onAdd?: () => void;
  /** Goes beneath them. */
  children?: ReactNode;
}) {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <View style={styles.corner}>
      <RecenterButton onLocated={onLocated} />
      {onAdd && (
        <Tappable
          aria-label={t('newPost.title')}
          onPress={onAdd}
          style={styles.add}
          testID="map-add-button"
        >
          <Icon shape={Plus} color="onPrimary" size={28} />
        </Tappable>
      )}
      {children}
    </View>
  );
});

const useStyles = themedStyles(colors => ({
  corner: {
    position: 'absolute',
    bottom: CREDITS_HEIGHT,
    start: SPACE.m,
    end: SPACE.m,
    alignItems: 'flex-end',
    gap: SPACE.sm,
    pointerEvents: 'box-none',
  },
  add: {
    width: 52,
    height: 52,
    marginEnd: -4,
    borderRadius: 26,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.primary,
    boxShadow: FLOATING_SHADOW,
  },
}));
