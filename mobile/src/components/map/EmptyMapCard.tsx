import { View } from 'react-native';
import { usePreference } from '../../hooks/usePreference';
import { useTranslation } from '../../i18n/useTranslation';
import { useAppNavigation } from '../../navigation/routes';
import { preferencesChanged } from '../../state/preferences';
import { useAppDispatch } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { FLOATING_SHADOW, RADIUS, SPACE, themedStyles } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { IconButton } from '../common/IconButton';
import { CircleQuestionMark, X } from '../common/icons';
import { TextButton } from '../common/TextButton';

/** Says what the app is for where nobody has posted, until it is dismissed. */
export function EmptyMapCard() {
  const { t } = useTranslation();
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  if (usePreference('introDismissed')) return null;
  return (
    <View style={styles.card} testID="map-empty-card">
      <View style={styles.words}>
        <AppText variant="secondary" color="text" maxFontSizeMultiplier={1.4}>
          {t('map.intro')}
        </AppText>
        <TextButton
          icon={CircleQuestionMark}
          label={t('map.askAboutPlace')}
          onPress={() => navigation.navigate('PlacePicker', { kind: 'question' })}
          style={layout.alignStart}
          testID="map-empty-ask-button"
        />
      </View>
      <IconButton
        icon={X}
        color="placeholder"
        label={t('common.close')}
        onPress={() => dispatch(preferencesChanged({ introDismissed: true }))}
        testID="map-empty-close-button"
      />
    </View>
  );
}

const useStyles = themedStyles(colors => ({
  card: {
    alignSelf: 'stretch',
    flexDirection: 'row',
    paddingStart: SPACE.m,
    borderRadius: RADIUS.floating,
    backgroundColor: colors.raised,
    boxShadow: FLOATING_SHADOW,
  },
  words: { flex: 1, paddingTop: SPACE.sm },
}));
