import { useEffect } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, useSharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { useTranslation } from '../../i18n/useTranslation';
import { FLOATING_SHADOW, themedStyles, TOUCH_TARGET } from '../../styles/theme';
import type { Pixel } from './projection';

interface Props extends Pixel {
  number: number;
  onDrag(to: Pixel): void;
  onDrop(at: Pixel): void;
}

/** A corner of an area being drawn. It follows the finger on the UI thread, and the shape catches up. */
export function CornerHandle({ x, y, number, onDrag, onDrop }: Props) {
  const { t } = useTranslation();
  const styles = useStyles();
  const at = useSharedValue({ x, y });
  const grip = useSharedValue<Pixel | null>(null);

  useEffect(() => {
    if (!grip.value) at.value = { x, y };
  }, [x, y, at, grip]);

  const drag = Gesture.Pan()
    .minDistance(2)
    .onBegin(({ absoluteX, absoluteY }) => {
      grip.value = { x: at.value.x - absoluteX, y: at.value.y - absoluteY };
    })
    .onUpdate(({ absoluteX, absoluteY }) => {
      if (!grip.value) return;
      at.value = { x: grip.value.x + absoluteX, y: grip.value.y + absoluteY };
      scheduleOnRN(onDrag, at.value);
    })
    .onEnd(() => scheduleOnRN(onDrop, at.value))
    .onFinalize(() => {
      grip.value = null;
    });

  const placed = useAnimatedStyle(() => ({
    transform: [
      { translateX: at.value.x },
      { translateY: at.value.y },
      { scale: grip.value ? 1.4 : 1 },
    ],
  }));

  return (
    <GestureDetector gesture={drag}>
      <Animated.View
        accessible
        role="img"
        aria-label={t('area.corner', { number })}
        testID="area-corner-handle"
        style={[styles.target, placed]}
      >
        <View style={styles.dot} />
      </Animated.View>
    </GestureDetector>
  );
}

const useStyles = themedStyles(colors => ({
  target: {
    position: 'absolute',
    width: TOUCH_TARGET,
    height: TOUCH_TARGET,
    alignItems: 'center',
    justifyContent: 'center',
  },
  dot: {
    width: 20,
    height: 20,
    borderRadius: 10,
    borderWidth: 4,
    borderColor: colors.question,
    backgroundColor: colors.background,
    boxShadow: FLOATING_SHADOW,
  },
}));
