import { defineStrings } from '@/libs/i18n/strings';

export const claimDeadlineStrings = defineStrings(
  {
    accidentOf: (day: string) => `Accident of ${day}`,
    kinds: {
      notice: 'Tell your traffic insurer',
      kaskoNotice: 'Tell your kasko insurer, if any',
      objection: 'Object to the fault rate',
      payment: 'The insurer must pay',
      answer: 'The insurer must answer',
      timeBar: 'The claim lapses',
    },
    paid: {
      title: 'Was it paid in full?',
      text: 'Check that the loss of value was paid too.',
      full: { title: 'Yes, in full', subtitle: 'Ends every reminder of this accident' },
      short: { title: 'No, only a part', subtitle: 'Keeps the reminder of the time bar' },
    },
  },
  {
    accidentOf: (day) => `${day} tarihli kaza`,
    kinds: {
      notice: 'Trafik sigortanıza bildirim',
      kaskoNotice: 'Varsa kaskonuza bildirim',
      objection: 'Kusur oranına itiraz',
      payment: 'Sigortanın ödemesi',
      answer: 'Sigortanın cevabı',
      timeBar: 'Tazminatta zamanaşımı',
    },
    paid: {
      title: 'Tamamı ödendi mi?',
      text: 'Değer kaybının da ödendiğini kontrol edin.',
      full: { title: 'Evet, tamamı', subtitle: 'Bu kazanın bütün hatırlatmaları kapanır' },
      short: { title: 'Hayır, eksik ödendi', subtitle: 'Zamanaşımı hatırlatması açık kalır' },
    },
  },
);
