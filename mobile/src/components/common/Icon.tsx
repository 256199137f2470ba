import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useDirection } from '../../i18n/useLanguage';
import { useColors, type ColorName } from '../../styles/theme';
import {
  ArrowLeft,
  ChevronRight,
  List,
  LogOut,
  Reply,
  SendHorizontal,
  Undo,
  type IconShape,
} from './icons';

const DIRECTIONAL = new Set([ArrowLeft, ChevronRight, List, LogOut, Reply, SendHorizontal, Undo]);

interface Props {
  shape: IconShape;
  color?: ColorName;
  size?: number;
  filled?: boolean;
}

export const Icon = memo(function Icon({ shape: Shape, color = 'text', size = 20, filled }: Props) {
  const paint = useColors()[color];
  const mirrored = useDirection() === 'rtl' && DIRECTIONAL.has(Shape);
  return (
    <View aria-hidden style={mirrored && styles.mirrored}>
      <Shape color={paint} size={size} fill={filled ? paint : 'none'} />
    </View>
  );
});

const styles = StyleSheet.create({ mirrored: { transform: [{ scaleX: -1 }] } });
