import { defineStrings } from '@/libs/i18n/strings';

/** Each language also has its own name, for the driver to point at. */
export const translatorStrings = defineStrings(
  {
    title: 'Translator',
    language: 'The driver’s language',
    languages: {
      en: 'English',
      de: 'German · Deutsch',
      fr: 'French · Français',
      ru: 'Russian · Русский',
      ar: 'Arabic · العربية',
      fa: 'Persian · فارسی',
    },
    category: 'Category',
    showDriver: 'Show the driver',
    replies: 'The driver’s reply',
    modelWritten: 'Model-written and not checked by a translator. It does not replace an interpreter.',
  },
  {
    title: 'Çevirmen',
    language: 'Sürücünün dili',
    languages: {
      en: 'İngilizce · English',
      de: 'Almanca · Deutsch',
      fr: 'Fransızca · Français',
      ru: 'Rusça · Русский',
      ar: 'Arapça · العربية',
      fa: 'Farsça · فارسی',
    },
    category: 'Konu',
    showDriver: 'Sürücüye gösterin',
    replies: 'Sürücünün cevabı',
    modelWritten: 'Yapay zekâ modeliyle yazıldı; bir çevirmen incelemedi. Tercümanın yerini tutmaz.',
  },
);
