import { createContext, use } from 'react';
import type { Strings } from '@/libs/i18n/strings';
import type { Language } from '@/types/primitives';

export const LanguageContext = createContext<Language>('en');

export function useLanguage(): Language {
  return use(LanguageContext);
}

export function useStrings<T>(strings: Strings<T>): T {
  return strings[useLanguage()];
}
