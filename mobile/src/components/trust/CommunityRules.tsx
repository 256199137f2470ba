import { useTranslation } from '../../i18n/useTranslation';
import { Ban, CircleCheck, EyeOff, Heart } from '../common/icons';
import { ListRow } from '../common/ListRow';
import { Panel } from '../common/Panel';

const RULES = [
  ['truth', CircleCheck],
  ['kindness', Heart],
  ['privacy', EyeOff],
  ['enforcement', Ban],
] as const;

export function CommunityRules() {
  const { t } = useTranslation();
  return (
    <Panel title={t('rules.title')}>
      {RULES.map(([rule, icon]) => (
        <ListRow key={rule} icon={icon} label={t(`rules.${rule}`)} hint={t(`rules.${rule}Hint`)} />
      ))}
    </Panel>
  );
}
