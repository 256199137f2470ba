import { View, type StyleProp, type ViewStyle } from 'react-native';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { FLOATING_SHADOW, RADIUS, SPACE, themedStyles } from '../../styles/theme';
import { AppText } from './AppText';
import { Icon } from './Icon';
import { IconButton } from './IconButton';
import { X, type IconShape } from './icons';
import { TextButton } from './TextButton';

export interface NamedAction {
  label: string;
  onPress(): unknown;
}

export interface NoticeProps {
  icon: IconShape;
  message: string;
  tone?: 'plain' | 'quiet' | 'floating' | 'danger';
  action?: NamedAction;
  onClose?(): void;
  style?: StyleProp<ViewStyle>;
  testID?: string;
}

/** A line of news or explanation, with what can be done about it. */
export function Notice({
  icon,
  message,
  tone = 'plain',
  action,
  onClose,
  style,
  testID,
}: NoticeProps) {
  const { t } = useTranslation();
  const styles = useStyles();
  const urgent = tone === 'danger';
  useAnnouncement(urgent ? message : null);
  return (
    <View
      role={urgent ? 'alert' : 'status'}
      testID={testID}
      style={[styles.notice, styles[tone], style]}
    >
      <View style={[styles.news, onClose && styles.wholeRow]}>
        <Icon shape={icon} color={urgent ? 'danger' : 'link'} size={18} />
        <AppText variant="secondary" color="text" style={layout.fill}>
          {message}
        </AppText>
        {onClose && (
          <IconButton
            icon={X}
            label={t('common.close')}
            color="secondary"
            onPress={onClose}
            style={styles.close}
            testID={testID && `${testID}-close-button`}
          />
        )}
      </View>
      {action && <TextButton {...action} testID={testID && `${testID}-button`} />}
    </View>
  );
}

const useStyles = themedStyles(colors => ({
  notice: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    columnGap: SPACE.sm,
    paddingHorizontal: SPACE.sm,
    borderRadius: RADIUS.card,
  },
  news: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.s,
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 180,
    paddingVertical: 10,
  },
  wholeRow: { flexBasis: '100%' },
  close: { marginVertical: -10, marginEnd: -SPACE.sm },

  plain: { backgroundColor: colors.tint },
  quiet: { backgroundColor: colors.surface },
  floating: { backgroundColor: colors.raised, boxShadow: FLOATING_SHADOW },
  danger: { backgroundColor: colors.dangerTint },
}));
