import { StyleSheet } from 'react-native';
import { useNearbyQuestions } from '../../hooks/useNearbyQuestions';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';
import { useAppNavigation } from '../../navigation/routes';
import { layout } from '../../styles/layout';
import { RADIUS, SPACE, TOUCH_TARGET, useColors, type ColorName } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { Badge } from '../common/Badge';
import { Icon } from '../common/Icon';
import { ChevronRight, HandHelping } from '../common/icons';
import { Tappable } from '../common/Tappable';

/** Leads to the questions nearby, and counts those that have no answer. */
export function NearbyLink({ fill, testID }: { fill: ColorName; testID: string }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useAppNavigation();
  const backgroundColor = useColors()[fill];
  const waiting = useNearbyQuestions().items.filter(post => post.answer_count === 0).length;
  return (
    <Tappable
      onPress={() => navigation.navigate('NearbyQuestions')}
      style={[layout.row, styles.link, { backgroundColor }]}
      testID={testID}
    >
      <Icon shape={HandHelping} color="link" />
      <AppText variant="label" style={layout.fill}>
        {t('nearby.title')}
      </AppText>
      {waiting > 0 && <Badge tone="bright" label={format.number(waiting)} />}
      <Icon shape={ChevronRight} color="link" size={18} />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  link: {
    minHeight: TOUCH_TARGET,
    paddingHorizontal: SPACE.sm,
    paddingVertical: SPACE.xs,
    borderRadius: RADIUS.card,
  },
});
