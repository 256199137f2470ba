import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useEffect, useState, type ReactNode } from 'react';
import { BackHandler, Platform, StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { FLOATING_SHADOW, RADIUS, SLIDE_MS, SPACE, themedStyles } from '../../styles/theme';
import { IconButton } from '../common/IconButton';
import { X } from '../common/icons';

const MAX_CARD_HEIGHT = 400;
const SLIDE_DISTANCE = 200;
const DISMISS_DISTANCE = 60;

interface Props {
  heading: ReactNode;
  onClose(): void;
  children: ReactNode;
  testID: string;
}

/** Slides up over the map. Dragging its heading down, or Android's back button, closes it. */
export function FloatingCard({ heading, onClose, children, testID }: Props) {
  const { t } = useTranslation();
  const styles = useStyles();
  // A second tap on whatever opened the card must not land on the card as it passes.
  const [sliding, setSliding] = useState(true);
  const offset = useSharedValue(SLIDE_DISTANCE);
  const slide = useAnimatedStyle(() => ({ transform: [{ translateY: offset.value }] }));

  useEffect(() => {
    offset.value = withTiming(0, { duration: SLIDE_MS });
    const timer = setTimeout(setSliding, SLIDE_MS, false);
    return () => clearTimeout(timer);
  }, [offset]);

  useFocusEffect(
    useCallback(() => {
      if (Platform.OS !== 'android') return;
      const listener = BackHandler.addEventListener('hardwareBackPress', () => {
        onClose();
        return true;
      });
      return () => listener.remove();
    }, [onClose]),
  );

  const drag = Gesture.Pan()
    .activeOffsetY(SPACE.s)
    .onUpdate(({ translationY }) => {
      offset.value = Math.max(0, translationY);
    })
    .onEnd(({ translationY }) => {
      if (translationY > DISMISS_DISTANCE) scheduleOnRN(onClose);
      else offset.value = withTiming(0, { duration: SLIDE_MS });
    });

  return (
    <Animated.View testID={testID} style={[styles.card, slide]}>
      <GestureDetector gesture={drag}>
        <View collapsable={false} style={styles.heading}>
          <View style={layout.fill}>{heading}</View>
          <IconButton
            icon={X}
            color="placeholder"
            label={t('common.close')}
            onPress={onClose}
            testID={`${testID}-close-button`}
          />
        </View>
      </GestureDetector>
      {children}
      {sliding && <View onStartShouldSetResponder={() => true} style={StyleSheet.absoluteFill} />}
    </Animated.View>
  );
}

const useStyles = themedStyles(colors => ({
  card: {
    flexShrink: 1,
    maxHeight: MAX_CARD_HEIGHT,
    paddingBottom: SPACE.xs,
    borderRadius: RADIUS.floating,
    backgroundColor: colors.raised,
    boxShadow: FLOATING_SHADOW,
  },
  heading: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingStart: SPACE.m,
    paddingEnd: SPACE.xs,
    paddingTop: SPACE.xs,
  },
}));
