import { useLocationAccess } from '../../hooks/useLocationAccess';
import { useTranslation } from '../../i18n/useTranslation';
import { useLocationPermission, type Presence } from '../../location/hooks';
import { AppText } from '../common/AppText';
import { MapPinOff } from '../common/icons';
import { Notice } from '../common/Notice';

/** Why the answer box of a live question is disabled. */
export function PresenceNotice({ presence }: { presence: Exclude<Presence, 'present'> }) {
  const { t } = useTranslation();
  const locationAccess = useLocationAccess();
  const precise = useLocationPermission() === 'granted';

  function reason() {
    if (presence === 'fix_too_far') return null;
    if (presence === 'checking') return t('answers.checkingPresence');
    return presence === 'no_permission' || !precise
      ? t('answers.needsLocation')
      : t(`errors.${presence}`);
  }

  const why = reason();
  return (
    <>
      <Notice
        testID="answer-presence-notice"
        icon={MapPinOff}
        message={t('errors.fix_required')}
        action={precise ? undefined : locationAccess}
      />
      {why !== null && <AppText variant="meta">{why}</AppText>}
    </>
  );
}
