import { countCharacters } from '@askyonder/core';
import { useTranslation } from '../../i18n/useTranslation';
import { AppText } from './AppText';

export function CharacterCount({ text, max }: { text: string; max: number }) {
  const { t } = useTranslation();
  const used = countCharacters(text);
  return (
    <AppText variant="meta" color={used > max ? 'danger' : undefined}>
      {t('common.counter', { used, max })}
    </AppText>
  );
}
