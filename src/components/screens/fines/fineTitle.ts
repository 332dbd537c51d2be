import { wordingOf } from '@/libs/content/offenceWording';
import { fineStrings } from '@/libs/i18n/fines/fines';
import type { Fine } from '@/types/fine';
import type { Language } from '@/types/primitives';

export function fineTitle({ offenceKey }: Fine, language: Language): string {
  return offenceKey ? wordingOf(offenceKey).title[language] : fineStrings[language].fine;
}
