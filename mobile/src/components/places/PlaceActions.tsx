import { callLink, isWebLink, type Place, type PlacePage } from '@askyonder/core';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { toMap, useAppNavigation } from '../../navigation/routes';
import { useDevice } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { ActionTile } from '../common/ActionTile';
import { Chip } from '../common/Chip';
import { ErrorText } from '../common/ErrorText';
import { FoldedMap, Globe, Phone, Signpost } from '../common/icons';

const ICONS = { directions: Signpost, call: Phone, website: Globe, showOnMap: FoldedMap };
const BUTTONS = { chip: Chip, tile: ActionTile };

interface Props {
  place: Place & Partial<Pick<PlacePage, 'phone' | 'website'>>;
  /** Call and Website are left out where the place has none. */
  actions: (keyof typeof ICONS)[];
  /** The post that "Show on map" is about. */
  postId?: string;
  look?: keyof typeof BUTTONS;
  /** Other buttons in the same row. */
  before?: ReactNode;
  after?: ReactNode;
}

/** A row of ways to reach a place. All but "Show on map" hand over to another app. */
export function PlaceActions({ place, actions, postId, look = 'chip', before, after }: Props) {
  const { t } = useTranslation();
  const { system } = useDevice();
  const navigation = useAppNavigation();
  const [failed, setFailed] = useState(false);
  const Button = BUTTONS[look];
  const call = callLink(place.phone ?? '');
  const website = place.website ?? '';

  const handOver = (open: () => Promise<void>) => () => {
    setFailed(false);
    open().catch(() => setFailed(true));
  };
  const presses = {
    directions: handOver(() => system.openDirections(place)),
    call: call !== null && handOver(() => system.openUrl(call)),
    website: isWebLink(website) && handOver(() => system.openUrl(website)),
    showOnMap: () => navigation.popTo(...toMap({ place, postId })),
  };

  return (
    <View>
      <View style={layout.wrap}>
        {before}
        {actions.map(
          action =>
            presses[action] && (
              <Button
                key={action}
                icon={ICONS[action]}
                label={t(`places.${action}`)}
                onPress={presses[action]}
                testID={`place-${action}-button`}
              />
            ),
        )}
        {after}
      </View>
      <ErrorText message={failed ? t('places.noApp') : null} />
    </View>
  );
}
