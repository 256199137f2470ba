import { useFormikContext } from 'formik';
import { useEffect } from 'react';
import { useTranslation } from '../../i18n/useTranslation';
import { useAppNavigation, type PickedPlace } from '../../navigation/routes';
import type { DraftPost } from '../../offline/outbox/draftTypes';
import { MapPin, Pentagon } from '../common/icons';
import { PickerField } from '../common/PickerField';
import { PlaceMap } from '../map/PlaceMap';
import { useDraftField } from './useDraftField';

/** `picked` is the place that a picker screen, or the page that opened the composer, handed over. */
export function PlaceField({ picked }: { picked?: PickedPlace }) {
  const { t } = useTranslation();
  const navigation = useAppNavigation();
  const { values, setValues } = useFormikContext<DraftPost>();
  const { value: place, error } = useDraftField('place');
  const area = place?.polygon && values.placeIsNew ? place : undefined;

  useEffect(() => {
    if (picked) void setValues(draft => ({ ...draft, ...picked }));
  }, [picked, setValues]);

  return (
    <>
      <PickerField
        label={t('composer.place')}
        icon={place?.polygon ? Pentagon : MapPin}
        value={place?.name}
        placeholder={t('places.choose')}
        error={error}
        onPress={() => navigation.navigate('PlacePicker', { kind: values.kind, area })}
        testID="compose-place"
      />
      {place?.polygon && <PlaceMap place={place} />}
    </>
  );
}
