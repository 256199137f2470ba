import { permissionLabel } from '../i18n/permissionLabel';
import { useTranslation } from '../i18n/useTranslation';
import {
  requestNotificationPermission,
  useNotificationPermission,
} from '../notifications/permission';
import { useAppDispatch } from '../store/hooks';

/** The button that leads to notifications: the prompt while it can be shown, then the settings. */
export function useNotificationAccess() {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  return {
    label: permissionLabel(useNotificationPermission(), t),
    onPress: () => dispatch(requestNotificationPermission()),
  };
}
