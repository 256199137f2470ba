import type { Language } from '@askyonder/core';
import { useMemo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { createTranslator } from './translations';
import { LanguageContext } from './useLanguage';
import { TranslationContext } from './useTranslation';

export function LanguageProvider({
  language,
  children,
}: {
  language: Language;
  children: ReactNode;
}) {
  const i18n = useMemo(() => createTranslator(language), [language]);
  const translation = useTranslation(undefined, { i18n });
  return (
    <LanguageContext value={language}>
      <TranslationContext value={translation}>{children}</TranslationContext>
    </LanguageContext>
  );
}
