import { POST_KINDS, suitedQuestions, type Place, type PlacePage } from '@askyonder/core';
import { StyleSheet, View } from 'react-native';
import { categoryName } from '../../i18n/placeWording';
import { useFormat } from '../../i18n/useFormat';
import { useLanguage } from '../../i18n/useLanguage';
import { useTranslation } from '../../i18n/useTranslation';
import { usePosition } from '../../location/hooks';
import { layout } from '../../styles/layout';
import { RADIUS, SPACE, useColors } from '../../styles/theme';
import { MetaLine } from '../common/MetaLine';
import { TextButton } from '../common/TextButton';
import { PlaceFacts } from '../facts/PlaceFacts';
import { KIND_ICONS } from '../posts/KindTile';
import { HoursStatus } from './HoursLine';
import { QuickAskChips } from './QuickAskChips';
import { useComposeAt } from './useComposeAt';
import { useHoursWording } from './useHoursWording';

/** A place whose page may still be on its way, or out of reach. */
export type PlaceSoFar = Place & Partial<PlacePage>;

/** What a place's card and page both start with: how it is now, and ways to ask or tell. */
export function PlaceLead({ place, compact }: { place: PlaceSoFar; compact?: boolean }) {
  const { t } = useTranslation();
  const colors = useColors();
  const compose = useComposeAt(place);
  const category = categoryName(place, useLanguage(), t);
  const distance = useFormat().distance(usePosition(), place);
  const status = useHoursWording().status(place);
  const questions = suitedQuestions(place);

  return (
    <View style={layout.stack}>
      <MetaLine parts={[category, distance, status && <HoursStatus key="hours" {...status} />]} />
      <PlaceFacts place={place} facts={place.facts ?? []} questions={questions} compact={compact} />
      <QuickAskChips place={place} questions={questions} />
      <View style={[layout.wrap, layout.stack]}>
        {POST_KINDS.map(kind => (
          <TextButton
            key={kind}
            icon={KIND_ICONS[kind]}
            color={`${kind}Text`}
            label={t(`newPost.${kind}`)}
            onPress={() => compose(kind)}
            style={[styles.kind, { backgroundColor: colors[`${kind}Tint`] }]}
            testID={`place-new-${kind}-button`}
          />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  kind: { flexGrow: 1, paddingHorizontal: SPACE.s, borderRadius: RADIUS.card },
});
