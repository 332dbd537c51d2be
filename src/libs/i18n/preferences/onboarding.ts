import { defineStrings } from '@/libs/i18n/strings';

export const onboardingStrings = defineStrings(
  {
    noticeTitle: 'Legal notice',
    unofficial: 'This app is unofficial',
    notice: [
      'It is a personal reference tool. It has no tie to the police, the gendarmerie or any public body.',
      'Its content is for reference only and is not legal advice. Official procedure rests on the Resmî Gazete and the authorities’ announcements.',
      'It was gathered from public legislation. Summaries and tables are model-written, and no lawyer has checked them. Amounts marked “calculated” are worked out from the revaluation rate.',
      'Your fines, deadlines, logs, petitions and sketches stay on this device.',
    ],
    accept: 'I understand',
    setupTitle: 'Set up',
    mode: 'How will you use the app?',
    modeHint: 'You can change all of this in Settings.',
    modes: { driver: 'Driver', officer: 'Officer' },
    modeHelp: {
      driver: 'Appeal a fine in time, and track points and deadlines.',
      officer: 'Police, gendarmerie or honorary inspector: find the article, log and report.',
    },
    theme: 'Theme',
    themes: { system: 'Device', light: 'Light', dark: 'Dark' },
    language: 'Language',
    start: 'Start',
  },
  {
    noticeTitle: 'Yasal uyarı',
    unofficial: 'Bu uygulama resmî değildir',
    notice: [
      'Kişisel bir başvuru aracıdır. Emniyet, jandarma ya da başka bir kamu kurumuyla bağı yoktur.',
      'İçerik yalnızca bilgi amaçlıdır, hukuki danışmanlık değildir. Resmî işlemlerde Resmî Gazete ve yetkili kurumların duyuruları esastır.',
      'İçerik kamuya açık mevzuattan derlenmiştir. Özetleri ve tabloları bir yapay zekâ modeli yazdı; bir hukukçu incelemedi. “Hesaplanan” işaretli tutarlar yeniden değerleme oranından bulunur.',
      'Cezalarınız, süreleriniz, işlem kayıtlarınız, dilekçeleriniz ve krokileriniz bu cihazda kalır.',
    ],
    accept: 'Anladım',
    setupTitle: 'Kurulum',
    mode: 'Uygulamayı nasıl kullanacaksınız?',
    modeHint: 'Bunların hepsini Ayarlar’dan değiştirebilirsiniz.',
    modes: { driver: 'Sürücü', officer: 'Görevli' },
    modeHelp: {
      driver: 'Cezaya süresinde itiraz edin; puanlarınızı ve tarihlerinizi izleyin.',
      officer: 'Polis, jandarma ya da fahri müfettiş: maddeyi bulun, kaydedin, raporlayın.',
    },
    theme: 'Tema',
    themes: { system: 'Cihaz', light: 'Açık', dark: 'Koyu' },
    language: 'Dil',
    start: 'Başla',
  },
);
