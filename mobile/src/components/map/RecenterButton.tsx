import type { Point } from '@askyonder/core';
import { allowsLocation } from '../../device/types';
import { useAction } from '../../hooks/useAction';
import { useTranslation } from '../../i18n/useTranslation';
import { locate } from '../../location/fix';
import { useLocationPermission, usePosition } from '../../location/hooks';
import { requestLocationPermission } from '../../location/permission';
import { useAppDispatch } from '../../store/hooks';
import { IconButton } from '../common/IconButton';
import { LocateFixed, MapPinOff } from '../common/icons';
import { Notice } from '../common/Notice';

export function RecenterButton({ onLocated }: { onLocated(point: Point): void }) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const permission = useLocationPermission();
  const position = usePosition();

  const recenter = useAction(async () => {
    const latest =
      permission === 'undecided' || permission === 'denied'
        ? await dispatch(requestLocationPermission())
        : permission;
    if (allowsLocation(latest)) onLocated(position ?? (await dispatch(locate())));
  });

  return (
    <>
      {recenter.error && (
        <Notice
          tone="danger"
          icon={MapPinOff}
          message={recenter.error}
          action={{ label: t('common.close'), onPress: () => recenter.setFailure(null) }}
        />
      )}
      <IconButton
        look="floating"
        icon={LocateFixed}
        color="link"
        label={t('map.recenter')}
        disabled={recenter.busy}
        onPress={recenter.run}
        testID="map-recenter-button"
      />
    </>
  );
}
