import type { Photo } from '@askyonder/core';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, {
  clamp,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { useTranslation } from '../../i18n/useTranslation';
import { photoUrl } from '../../lib/photos';
import { useDevice } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { PictureOff } from '../common/icons';
import { StatusMessage } from '../common/StatusMessage';
import { usePhotoFailure } from './usePhotoFailure';

const MAX_SCALE = 4;
const DOUBLE_TAP_SCALE = 2.5;
const SWIPE_DISTANCE = 60;

interface Props {
  photo: Photo;
  label: string;
  /** -1 for a swipe to the left, 1 for one to the right. */
  onSwipe(direction: number): void;
}

export function ZoomablePhoto({ photo, label, onSwipe }: Props) {
  const { t } = useTranslation();
  const { serverUrl, ImageView } = useDevice();
  const fullUrl = photoUrl(serverUrl, photo.object_key, 'full');
  const thumbnailUrl = photoUrl(serverUrl, photo.object_key, 'thumbnail');
  const full = usePhotoFailure(fullUrl);
  // Offline, the phone may still hold the small one.
  const thumbnail = usePhotoFailure(thumbnailUrl);
  const scale = useSharedValue(1);
  const offset = useSharedValue({ x: 0, y: 0 });
  const frame = useSharedValue({ width: 0, height: 0 });

  function moveWithinFrame(dx: number, dy: number) {
    'worklet';
    const slack = (scale.value - 1) / 2;
    const [maxX, maxY] = [frame.value.width * slack, frame.value.height * slack];
    offset.value = {
      x: clamp(offset.value.x + dx, -maxX, maxX),
      y: clamp(offset.value.y + dy, -maxY, maxY),
    };
  }

  const gestures = Gesture.Simultaneous(
    Gesture.Pinch().onChange(({ scaleChange }) => {
      scale.value = clamp(scale.value * scaleChange, 1, MAX_SCALE);
      moveWithinFrame(0, 0);
    }),
    Gesture.Pan()
      .maxPointers(1)
      .onChange(({ changeX, changeY }) => moveWithinFrame(changeX, changeY))
      .onEnd(({ translationX }) => {
        if (scale.value === 1 && Math.abs(translationX) > SWIPE_DISTANCE)
          scheduleOnRN(onSwipe, Math.sign(translationX));
      }),
    Gesture.Tap()
      .numberOfTaps(2)
      .onEnd(() => {
        offset.value = withTiming({ x: 0, y: 0 });
        scale.value = withTiming(scale.value > 1 ? 1 : DOUBLE_TAP_SCALE);
      }),
  );

  const zoomed = useAnimatedStyle(() => ({
    transform: [
      { translateX: offset.value.x },
      { translateY: offset.value.y },
      { scale: scale.value },
    ],
  }));

  if (thumbnail.hasFailed)
    return <StatusMessage icon={PictureOff} title={t('photos.unavailable')} />;
  return (
    <GestureDetector gesture={gestures}>
      <View
        collapsable={false}
        style={styles.frame}
        onLayout={({ nativeEvent }) => frame.set(nativeEvent.layout)}
      >
        <Animated.View style={[layout.fill, layout.untouchable, zoomed]}>
          <ImageView
            source={full.hasFailed ? thumbnailUrl : fullUrl}
            onError={(full.hasFailed ? thumbnail : full).onError}
            placeholder={{ uri: thumbnailUrl }}
            contentFit="contain"
            placeholderContentFit="contain"
            accessibilityLabel={label}
            style={layout.fill}
          />
        </Animated.View>
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({ frame: { flex: 1, overflow: 'hidden' } });
