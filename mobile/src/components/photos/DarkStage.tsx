import type { ReactNode } from 'react';
import { StatusBar, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { SchemeContext, SPACE } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { DirectionView } from '../common/DirectionView';
import { IconButton } from '../common/IconButton';
import { X } from '../common/icons';

interface Props {
  name: string;
  title: string;
  onClose(): void;
  children: ReactNode;
}

/** The black, full-screen setting of the camera and the photo viewer, in either scheme. */
export function DarkStage({ name, title, onClose, children }: Props) {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  return (
    <SchemeContext value="dark">
      <StatusBar barStyle="light-content" />
      <DirectionView
        testID={`${name}-screen`}
        style={[styles.stage, { paddingTop: insets.top, paddingBottom: insets.bottom }]}
      >
        <View style={styles.header}>
          <IconButton
            icon={X}
            label={t('common.close')}
            onPress={onClose}
            testID={`${name}-back-button`}
          />
          <AppText role="heading" variant="section" style={layout.fill}>
            {title}
          </AppText>
        </View>
        {children}
      </DirectionView>
    </SchemeContext>
  );
}

const styles = StyleSheet.create({
  stage: { flex: 1, backgroundColor: 'black' },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.xs,
    minHeight: 56,
    paddingHorizontal: SPACE.xs,
  },
});
