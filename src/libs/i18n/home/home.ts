import { defineStrings } from '@/libs/i18n/strings';

export const homeStrings = defineStrings(
  {
    question: 'Got a fine?',
    promise: 'See the last day to appeal, the last day for 25% off, and the court.',
    appeal: 'Appeal a fine',
    next: 'Next deadlines',
    nothingDue: 'Nothing is due. Add your inspection, insurance or tax date to be reminded.',
    fines: 'My fines',
    afterAccident: 'After an accident',
    afterAccidentHelp: 'What to do, step by step',
  },
  {
    question: 'Ceza mı geldi?',
    promise: 'İtirazın ve %25 indirimin son gününü, başvuracağınız mahkemeyi öğrenin.',
    appeal: 'Cezaya itiraz et',
    next: 'Yaklaşan süreler',
    nothingDue: 'Yaklaşan süre yok. Hatırlatma için muayene, sigorta ya da vergi tarihinizi ekleyin.',
    fines: 'Cezalarım',
    afterAccident: 'Kaza sonrası',
    afterAccidentHelp: 'Adım adım ne yapmalı?',
  },
);
