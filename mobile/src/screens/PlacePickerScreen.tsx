import { StyleSheet, View } from 'react-native';
import { MapPinPlus, Pentagon } from '../components/common/icons';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { TextButton } from '../components/common/TextButton';
import { PlaceFinder } from '../components/places/PlaceFinder';
import { useHandOverPlace } from '../components/places/useHandOverPlace';
import { useSearchOrigin } from '../hooks/useSearchOrigin';
import { useTranslation } from '../i18n/useTranslation';
import type { ScreenProps } from '../navigation/routes';
import { layout } from '../styles/layout';
import { SPACE } from '../styles/theme';

export function PlacePickerScreen({ navigation, route }: ScreenProps<'PlacePicker'>) {
  const { kind, area } = route.params;
  const { t } = useTranslation();
  const point = useSearchOrigin();
  return (
    <ScreenFrame name="picker" kind="modal" title={t('places.choose')}>
      <PlaceFinder onChoose={useHandOverPlace(kind)}>
        {point && (
          <View style={[layout.wrap, styles.tools]}>
            <TextButton
              icon={MapPinPlus}
              label={t('pin.title')}
              onPress={() => navigation.navigate('DropPin', { kind, point })}
              testID="picker-pin-button"
            />
            {kind === 'question' && (
              <TextButton
                icon={Pentagon}
                label={t('area.title')}
                onPress={() => navigation.navigate('DrawArea', { kind, point, area })}
                testID="picker-area-button"
              />
            )}
          </View>
        )}
      </PlaceFinder>
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  tools: { justifyContent: 'space-evenly', paddingHorizontal: SPACE.m },
});
