import type { PlaceKind } from '@askyonder/core';
import { View } from 'react-native';
import { PLACE_GLYPHS } from '../../assets/places';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { Chip } from '../common/Chip';
import { X } from '../common/icons';

const COMMON_KINDS: PlaceKind[] = ['restaurant', 'cafe', 'pharmacy', 'supermarket', 'atm', 'park'];

interface Props {
  /** Shows this one alone, and a press on it chooses none. */
  chosen?: PlaceKind;
  onChoose(kind: PlaceKind | undefined): void;
}

export function KindChips({ chosen, onChoose }: Props) {
  const { t } = useTranslation();
  return (
    <View style={layout.wrap}>
      {(chosen ? [chosen] : COMMON_KINDS).map(kind => (
        <Chip
          key={kind}
          {...(chosen ? { role: 'checkbox', selected: true } : { look: 'wide' })}
          icon={chosen ? X : PLACE_GLYPHS[kind].icon}
          label={t(`placeCategory.${kind}`)}
          onPress={() => onChoose(chosen ? undefined : kind)}
          testID={`search-${kind}-chip`}
        />
      ))}
    </View>
  );
}
