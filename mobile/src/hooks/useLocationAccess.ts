import { permissionLabel } from '../i18n/permissionLabel';
import { useTranslation } from '../i18n/useTranslation';
import { useLocationPermission } from '../location/hooks';
import { requestLocationPermission } from '../location/permission';
import { useAppDispatch } from '../store/hooks';

/** The button that leads to precise location: the prompt while it can be shown, then the settings. */
export function useLocationAccess() {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  return {
    label: permissionLabel(useLocationPermission(), t),
    onPress: () => dispatch(requestLocationPermission()),
  };
}
