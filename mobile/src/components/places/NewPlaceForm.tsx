import {
  cornersOf,
  newPlaceSchema,
  pointInside,
  TEXT_LENGTHS,
  type AreaPolygon,
  type Point,
  type PostKind,
} from '@askyonder/core';
import { useState } from 'react';
import { View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { wordLengthProblem } from '../../i18n/wordError';
import { useDevice } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { AppText } from '../common/AppText';
import { Icon } from '../common/Icon';
import { Globe } from '../common/icons';
import { PillButton } from '../common/PillButton';
import { TextField } from '../common/TextField';
import { useHandOverPlace } from './useHandOverPlace';
import { useSuggestedName } from './useSuggestedName';

type Shape = Point | { polygon: AreaPolygon };

const pointOf = (shape: Shape) =>
  'polygon' in shape ? pointInside(cornersOf(shape.polygon)) : shape;

interface Props {
  kind: PostKind;
  /** Null while the shape is not acceptable. */
  shape: Shape | null;
  initialName?: string;
  label: string;
  confirmLabel: string;
}

/** Names a dropped pin or a drawn area. The place is created when its post is sent. */
export function NewPlaceForm({ kind, shape, initialName, label, confirmLabel }: Props) {
  const { t } = useTranslation();
  const { system } = useDevice();
  const handOver = useHandOverPlace(kind);
  const suggested = useSuggestedName(shape && pointOf(shape));
  const [typed, setTyped] = useState(initialName);
  const name = typed ?? suggested;
  const [tried, setTried] = useState(false);

  function confirm() {
    setTried(true);
    const place = newPlaceSchema.safeParse({ id: system.newId(), name, ...shape }).data;
    if (place) handOver({ ...place, category: null, street: null }, true);
  }

  return (
    <>
      <TextField
        label={label}
        value={name}
        onChangeText={setTyped}
        selectTextOnFocus={typed === undefined}
        onSubmitEditing={confirm}
        enterKeyHint="done"
        max={TEXT_LENGTHS.placeName.max}
        error={tried ? wordLengthProblem(name, TEXT_LENGTHS.placeName, t) : null}
        testID="place-name-input"
      />
      <View style={layout.row} testID="place-public-notice">
        <Icon shape={Globe} color="placeholder" size={16} />
        <AppText variant="meta" style={layout.fill}>
          {t('pin.public')}
        </AppText>
      </View>
      <PillButton
        label={confirmLabel}
        disabled={!shape}
        onPress={confirm}
        testID="place-confirm-button"
      />
    </>
  );
}
