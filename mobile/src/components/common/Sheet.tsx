import type { ReactNode } from 'react';
import { Pressable, ScrollView, View } from 'react-native';
import Modal from 'react-native-modal';
import { useReducedMotion } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useCloseOnBlur } from '../../hooks/useCloseOnBlur';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { SLIDE_MS, SPACE, themedStyles } from '../../styles/theme';
import { AppText } from './AppText';
import { DirectionView } from './DirectionView';
import { IconButton } from './IconButton';
import { X } from './icons';
import { KeyboardRoom } from './KeyboardRoom';
import { PageContext } from './ScrollPage';

interface Props {
  title: string;
  onClose(): void;
  children: ReactNode;
}

/** A dialog that slides up from the bottom. It is open for as long as it is mounted. */
export function Sheet({ title, onClose, children }: Props) {
  const { t } = useTranslation();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  useCloseOnBlur(onClose);
  return (
    <Modal
      isVisible
      aria-label={title}
      customBackdrop={
        <Pressable accessible={false} tabIndex={-1} onPress={onClose} style={styles.backdrop} />
      }
      onBackButtonPress={onClose}
      animationInTiming={useReducedMotion() ? 1 : SLIDE_MS}
      backdropOpacity={0.55}
      statusBarTranslucent
      style={styles.modal}
    >
      <KeyboardRoom style={[styles.stage, { paddingTop: insets.top + SPACE.l }]}>
        <DirectionView
          testID="sheet"
          onAccessibilityEscape={onClose}
          style={[styles.sheet, { paddingBottom: insets.bottom }]}
        >
          <View style={styles.header}>
            <AppText role="heading" variant="section" style={layout.fill}>
              {title}
            </AppText>
            <IconButton
              icon={X}
              label={t('common.close')}
              onPress={onClose}
              testID="sheet-close-button"
            />
          </View>
          <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
            <PageContext value={null}>{children}</PageContext>
          </ScrollView>
        </DirectionView>
      </KeyboardRoom>
    </Modal>
  );
}

const useStyles = themedStyles(colors => ({
  modal: { margin: 0 },
  backdrop: { flex: 1, backgroundColor: 'black' },
  stage: { flex: 1, justifyContent: 'flex-end', pointerEvents: 'box-none' },
  sheet: {
    flexShrink: 1,
    borderTopStartRadius: SPACE.l,
    borderTopEndRadius: SPACE.l,
    backgroundColor: colors.raised,
  },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingStart: SPACE.l,
    paddingEnd: SPACE.sm,
    paddingTop: SPACE.sm,
  },
  content: { gap: SPACE.sm, padding: SPACE.l, paddingTop: SPACE.s },
}));
