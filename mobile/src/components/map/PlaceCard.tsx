import type { Place } from '@askyonder/core';
import { ScrollView, StyleSheet } from 'react-native';
import { usePlacePage } from '../../hooks/usePlacePage';
import { useTranslation } from '../../i18n/useTranslation';
import { SPACE } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { PlaceLead } from '../places/PlaceLead';
import { PlaceLink } from '../places/PlaceLink';
import { FloatingCard } from './FloatingCard';

/** Opens at once with what the map knows, and fills in when the place's page arrives. */
export function PlaceCard({ place: tapped, onClose }: { place: Place; onClose(): void }) {
  const { t } = useTranslation();
  const page = usePlacePage(tapped.id);
  const place = page.soFar ?? tapped;
  return (
    <FloatingCard testID="map-place-card" heading={<PlaceLink place={place} />} onClose={onClose}>
      <ScrollView contentContainerStyle={styles.content}>
        {page.isGone ? (
          <AppText variant="secondary">{t('errors.not_found')}</AppText>
        ) : (
          <PlaceLead place={place} compact />
        )}
      </ScrollView>
    </FloatingCard>
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: SPACE.m, paddingBottom: SPACE.sm },
});
