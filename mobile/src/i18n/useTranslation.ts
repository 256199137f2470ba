import type { TFunction } from 'i18next';
import { createContext, useContext } from 'react';

export const TranslationContext = createContext<{ t: TFunction } | null>(null);

/** react-i18next's hook copies the translator for each component that mounts, so all share one call of it. */
export function useTranslation() {
  const translation = useContext(TranslationContext);
  if (!translation) throw new Error('useTranslation needs a LanguageProvider above it');
  return translation;
}
