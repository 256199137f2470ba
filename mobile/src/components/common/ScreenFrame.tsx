import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { SPACE, themedStyles } from '../../styles/theme';
import { AppText } from './AppText';
import { IconButton } from './IconButton';
import { ArrowLeft, X } from './icons';
import { KeyboardRoom } from './KeyboardRoom';

interface Props {
  /** Starts the test ids of the screen and its back button. */
  name: string;
  title?: string;
  /** In place of a title, for words that the title font may not cover. */
  heading?: ReactNode;
  /** A tab and a first step have no way back; a modal closes instead. */
  kind?: 'pushed' | 'modal' | 'tab' | 'first';
  actions?: ReactNode;
  children: ReactNode;
}

/** A screen's header, safe areas and room for the keyboard. */
export function ScreenFrame({ name, title, heading, kind = 'pushed', actions, children }: Props) {
  const { t } = useTranslation();
  const styles = useStyles();
  const navigation = useNavigation();
  const insets = useSafeAreaInsets();
  const leavable = kind === 'pushed' || kind === 'modal';
  const paddingBottom = kind === 'tab' ? 0 : insets.bottom;
  return (
    <KeyboardRoom
      slack={paddingBottom}
      testID={`${name}-screen`}
      style={[styles.screen, { paddingTop: insets.top }]}
    >
      <View style={[styles.header, leavable && styles.withButton]}>
        {leavable && (
          <IconButton
            icon={kind === 'modal' ? X : ArrowLeft}
            label={kind === 'modal' ? t('common.close') : t('common.back')}
            onPress={navigation.goBack}
            testID={`${name}-back-button`}
          />
        )}
        <View style={layout.fill}>
          {heading}
          {title !== undefined && (
            <AppText
              role="heading"
              variant={kind === 'tab' ? 'title' : 'section'}
              numberOfLines={2}
            >
              {title}
            </AppText>
          )}
        </View>
        {actions}
      </View>
      <View style={[layout.fill, { paddingBottom }]}>{children}</View>
    </KeyboardRoom>
  );
}

const useStyles = themedStyles(colors => ({
  screen: { flex: 1, backgroundColor: colors.background },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.xs,
    minHeight: 56,
    paddingTop: SPACE.xs,
    paddingStart: SPACE.m,
    paddingEnd: SPACE.s,
  },
  withButton: { paddingStart: SPACE.xs },
}));
