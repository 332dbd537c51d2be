import { defineStrings, plural } from '@/libs/i18n/strings';
import type { ClaimRule } from '@/types/claim';

/** A saved accident and the dates of its claim. */
export const claimStrings = defineStrings(
  {
    accidents: 'My accidents',
    accident: 'Accident',
    add: 'Add an accident',
    none: 'No saved accident',
    noneHelp: 'Save one to be reminded of the insurance dates and to write the letters.',
    length: ({ count, unit }: ClaimRule) =>
      plural(count, { days: 'day', workingDays: 'working day', years: 'year' }[unit]),
    runsFrom: {
      objection: (length: string) => `${length} from being told the rate`,
      payment: (length: string) => `${length} from getting your papers`,
      answer: (length: string) => `${length} from your written claim`,
      timeBar: (length: string) => `${length} at the earliest; an injury or a death may give longer`,
    } as Partial<Record<string, (length: string) => string>>,
    addDay: 'Add the day',
    markDone: 'Mark as done',
    nothingToClaim: 'Nothing is left to claim',
    counted: (title: string, start: string, length: string, day: string) => `${title}: ${start} + ${length} = ${day}.`,
    reasons: {
      notice:
        'It runs from when you learn of the accident. If a late notice raises the loss, your insurer can ask you for the increase. Pass on any claim made against you at once.',
      kaskoNotice: 'It runs from when you learn of the accident. Check your policy too.',
      objection:
        'You can object once, with new evidence, to a rate that the insurers agreed on the drivers’ report. Arbitration and the courts stay open afterwards.',
      payment:
        'It runs from when the insurer has all the papers. If it rightly asks for another, the period starts when that arrives.',
      answer:
        'With no answer, or one that falls short, you can sue or go to the Insurance Arbitration Commission. The Insurance Law’s general wait for arbitration is 15 working days; the traffic law sets this one.',
      timeBar:
        'It runs from learning of the loss and who is liable, so this is the earliest it can end; the outer limit is 10 years. An injury or a death may bring the longer limit of criminal law. A suit or arbitration interrupts it; a letter does not.',
    },
    notMoved: 'Offices are closed on that day. The period may run to the next working day, but do not rely on it.',
    moved: 'The count ended on a closed day, so the insurer is given until the next working day.',
    unlisted: 'That year’s religious holidays are not known, and may make it later.',
    workingDays:
      'The first day is not counted. Working days leave out weekends and public holidays; a half day counts.',
    delay: {
      payment: {
        title: 'The payment is late',
        text: 'If your papers were complete, you can ask for interest. You can go to arbitration or court once the insurer refuses, offers too little, or lets its time to answer pass.',
      },
      answer: {
        title: 'The insurer’s time is up',
        text: 'If you applied with all the papers, you can now go to the Insurance Arbitration Commission or to court.',
      },
    },
    letters: 'Letters',
    record: 'What happened',
    insuranceGuide: 'Guide to insurance, with sources (in Turkish)',
    fault: 'Who is likely at fault?',
    faultHelp: 'Find out in a few questions',
    you: (degree: string) => `You: ${degree}`,
    otherParty: (degree: string) => `The other party: ${degree}`,
    likely: 'Likely fault',
    attach: 'Use this result',
    whichParty: 'Which were you?',
    neither: 'Neither',
    neitherHelp: 'A passenger, for example',
    sketch: 'Sketch',
    drawSketch: 'Draw a sketch',
    sketchHelp: 'Try it here before you draw on the report',
    sketchFromFault: 'It starts from the scene of the fault result',
  },
  {
    accidents: 'Kazalarım',
    accident: 'Kaza',
    add: 'Kaza ekle',
    none: 'Kayıtlı kaza yok',
    noneHelp: 'Kazayı kaydedin; sigorta süreleri hatırlatılsın, dilekçeleriniz hazırlansın.',
    length: ({ count, unit }) => `${count} ${{ days: 'gün', workingDays: 'iş günü', years: 'yıl' }[unit]}`,
    runsFrom: {
      objection: (length) => `Oran size bildirildikten sonra ${length}`,
      payment: (length) => `Belgeleriniz ulaştıktan sonra ${length}`,
      answer: (length) => `Yazılı başvurunuzdan sonra ${length}`,
      timeBar: (length) => `En erken ${length}; yaralanma ve ölümde daha uzun olabilir`,
    },
    addDay: 'Tarihi ekle',
    markDone: 'Tamamlandı işaretle',
    nothingToClaim: 'Alacağım kalmadı',
    counted: (title, start, length, day) => `${title}: ${start} + ${length} = ${day}.`,
    reasons: {
      notice:
        'Süre kazayı öğrendiğinizde başlar. Geç bildirim zararı artırırsa sigortacınız artan kısmı sizden isteyebilir. Size gelen tazminat istemini hemen iletin.',
      kaskoNotice: 'Süre kazayı öğrendiğinizde başlar. Poliçenize de bakın.',
      objection:
        'Şirketlerin, sürücülerin tutanağına bakarak anlaştığı orana yeni belgeyle bir kez itiraz edebilirsiniz. Süre geçse de tahkim ve mahkeme yolu açıktır.',
      payment:
        'Süre bütün belgeler sigortacıya ulaşınca başlar. Sigortacı haklı olarak yeni belge isterse o belgenin ulaştığı gün esas alınır.',
      answer:
        'Cevap gelmez ya da talebinizi karşılamazsa mahkemeye veya Sigorta Tahkim Komisyonuna gidebilirsiniz. Sigortacılık Kanunu’nda tahkim için genel bekleme süresi 15 iş günüdür; buradaki süreyi trafik kanunu belirler.',
      timeBar:
        'Süre zararı ve sorumluyu öğrenince başlar; bu yüzden gösterilen gün en erken tarihtir, üst sınır 10 yıldır. Yaralanma ve ölümde daha uzun olan ceza zamanaşımı uygulanabilir. Dava veya tahkim süreyi keser; dilekçe göndermek kesmez.',
    },
    notMoved: 'O gün tatildir. Süre ilk iş gününe uzayabilir; yine de buna güvenmeyin.',
    moved: 'Süre tatilde bittiği için sigortacıya ilk iş gününe kadar zaman tanındı.',
    unlisted: 'O yılın dinî bayramları bilinmiyor; tarih daha geç olabilir.',
    workingDays: 'İlk gün sayılmaz. Hafta sonları ve resmî tatiller iş günü değildir; yarım gün iş günü sayılır.',
    delay: {
      payment: {
        title: 'Ödeme gecikti',
        text: 'Belgeleriniz tamsa faiz isteyebilirsiniz. Sigortacı reddeder, eksik teklif verir ya da cevap süresini geçirirse tahkime veya mahkemeye gidebilirsiniz.',
      },
      answer: {
        title: 'Sigortanın süresi doldu',
        text: 'Bütün belgelerle başvurduysanız artık Sigorta Tahkim Komisyonuna veya mahkemeye gidebilirsiniz.',
      },
    },
    letters: 'Dilekçeler',
    record: 'Kazanın oluşu',
    insuranceGuide: 'Sigorta rehberi ve kaynaklar',
    fault: 'Kim kusurlu olabilir?',
    faultHelp: 'Birkaç soruyla öğrenin',
    you: (degree) => `Siz: ${degree}`,
    otherParty: (degree) => `Karşı taraf: ${degree}`,
    likely: 'Olası kusur',
    attach: 'Kazama ekle',
    whichParty: 'Siz hangisiydiniz?',
    neither: 'Hiçbiri',
    neitherHelp: 'Örneğin yolcuydum',
    sketch: 'Kroki',
    drawSketch: 'Kroki çiz',
    sketchHelp: 'Tutanağa çizmeden önce burada deneyin',
    sketchFromFault: 'Kusur sonucundaki çizimle başlar',
  },
);
