import { POST_KINDS, type Point, type PostKind } from '@askyonder/core';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { useAppNavigation } from '../../navigation/routes';
import { layout } from '../../styles/layout';
import { SPACE } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { Tappable } from '../common/Tappable';
import { KindTile } from '../posts/KindTile';
import { FloatingCard } from './FloatingCard';

/** The choice of what to post: at a long-pressed `point`, or at a place that is yet to be chosen. */
export function NewPostCard({ point, onClose }: { point?: Point; onClose(): void }) {
  const { t } = useTranslation();
  const navigation = useAppNavigation();

  function onChoose(kind: PostKind) {
    onClose();
    if (point) navigation.navigate('DropPin', { kind, point });
    else navigation.navigate('Compose', { kind });
  }

  const heading = (
    <AppText role="heading" variant="section">
      {point ? t('newPost.here') : t('newPost.title')}
    </AppText>
  );
  return (
    <FloatingCard testID="map-new-card" heading={heading} onClose={onClose}>
      <ScrollView contentContainerStyle={styles.choices}>
        {POST_KINDS.map(kind => (
          <Tappable
            key={kind}
            testID={`map-new-${kind}-button`}
            onPress={() => onChoose(kind)}
            style={styles.choice}
          >
            <KindTile kind={kind} />
            <View style={layout.fill}>
              <AppText variant="strong">{t(`newPost.${kind}`)}</AppText>
              <AppText variant="meta">{t(`newPost.${kind}Hint`)}</AppText>
            </View>
          </Tappable>
        ))}
      </ScrollView>
    </FloatingCard>
  );
}

const styles = StyleSheet.create({
  choices: { paddingBottom: SPACE.xs },
  choice: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.sm,
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.s,
  },
});
