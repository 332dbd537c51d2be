import { defineStrings } from '@/libs/i18n/strings';

/** From filing to the ruling and what follows it. */
export const rulingStrings = defineStrings(
  {
    states: {
      none: 'Nothing is left to do',
      filed: 'Waiting for the ruling',
      rejected: 'The appeal was rejected, and the fine stands',
      won: 'This fine was cancelled',
    },
    onlyReturnLeft: 'Only the return is left: see below',
    filedHelp: 'When the ruling reaches you, mark it below.',
    stillPayable: 'An appeal does not stop the time to pay.',
    wonHelp: 'Nothing is owed, and it no longer counts against the licence.',
    collect: 'If the ruling also lifts a measure, take it to the unit that holds the licence or vehicle.',
    refundHelp: 'You had paid. Ask the tax office for the money back; it may want proof that the ruling is final.',
    askServed: 'Enter below the day on which the ruling was served, to see the last day.',
    objected: 'You have objected. If you win, mark the fine cancelled.',
    remedies: {
      final: (limit: string) => `For a fine of up to ${limit} the ruling is final.`,
      objection: (_limit: string): string => 'You can object within two weeks of its service.',
      measure: (limit: string) =>
        `For a fine of up to ${limit} the ruling is final. That limit does not mention the licence, so an objection on it within two weeks may still be heard.`,
      regional: (_limit: string): string =>
        'Unless the ruling says that it is final, you can appeal to the regional court within 30 days of its service.',
    },
    wrongCourt: 'If it only says that another court is competent, apply there at once instead.',
    days: {
      filedOn: 'Day you filed',
      rulingServed: 'Day the ruling was served',
      objectedOn: 'Day you objected to the ruling',
      orderServed: 'Day a payment order was served',
    },
    openPetition: 'Open the petition',
    refunded: 'The money has been paid back',
    write: {
      objection: 'Write the objection',
      refund: 'Write a refund request',
      instalments: 'Write an instalment request',
    },
  },
  {
    states: {
      none: 'Yapılacak bir şey kalmadı',
      filed: 'Karar bekleniyor',
      rejected: 'İtiraz reddedildi; ceza geçerli',
      won: 'Bu ceza iptal edildi',
    },
    onlyReturnLeft: 'Geriye yalnızca aşağıdaki iade adımları kaldı',
    filedHelp: 'Karar size ulaşınca aşağıdan işaretleyin.',
    stillPayable: 'İtiraz, ödeme süresini durdurmaz.',
    wonHelp: 'Borcu kalmadı; ehliyete de artık etkisi yok.',
    collect: 'Karar ehliyet ya da men işlemini de kaldırıyorsa kararla birlikte ilgili birime başvurun.',
    refundHelp: 'Ödeme yapmıştınız. Paranızı vergi dairesinden geri isteyin; kararın kesinleşme şerhi sorulabilir.',
    askServed: 'Son günü görmek için kararın tebliğ tarihini aşağıya girin.',
    objected: 'Karara itiraz ettiniz. Kazanırsanız cezayı iptal edildi olarak işaretleyin.',
    remedies: {
      final: (limit) => `${limit} ve altındaki cezalarda karar kesindir.`,
      objection: () => 'Karara, tebliğinden itibaren iki hafta içinde itiraz edebilirsiniz.',
      measure: (limit) =>
        `${limit} ve altındaki para cezasında karar kesindir. Bu sınır ehliyetten söz etmez; ehliyet yönünden iki hafta içinde yapılan itiraz incelenebilir.`,
      regional: () => 'Kararda kesin olduğu yazmıyorsa tebliğinden itibaren 30 gün içinde istinafa başvurabilirsiniz.',
    },
    wrongCourt: 'Karar yalnızca görevsizlik kararıysa hemen gösterilen mahkemeye başvurun.',
    days: {
      filedOn: 'Dilekçeyi verdiğiniz gün',
      rulingServed: 'Kararın tebliğ tarihi',
      objectedOn: 'Karara itiraz ettiğiniz gün',
      orderServed: 'Ödeme emri geldiyse tebliğ tarihi',
    },
    openPetition: 'Dilekçeyi aç',
    refunded: 'Para iade edildi',
    write: {
      objection: 'Karara itiraz dilekçesi yaz',
      refund: 'İade dilekçesi yaz',
      instalments: 'Taksit dilekçesi yaz',
    },
  },
);

export const payingStrings = defineStrings(
  {
    title: 'Where and how to pay',
    where:
      'Pay online, or at a tax office, PTT or an authorised bank. Have the notice’s serial number and the plate ready, and keep the receipt.',
    addPart: 'Add a part payment',
    partHelp: 'The discount holds only if all of the discounted amount is paid within the month.',
    paidOn: 'Day of payment',
    paidAmount: 'Amount paid',
    partOn: (day: string) => `Paid on ${day}`,
    instalmentsHelp:
      'On hardship the tax office may allow four equal instalments in a year, the first at once. Apply within the time to pay. Expect no discount.',
    granted: 'Instalments were granted',
    grantedHelp: 'Enter the days in the tax office’s decision. The first counts as paid once its day has come.',
    instalment: (nth: number) => `Instalment ${nth}`,
    payInstalment: (nth: number) => `Instalment ${nth} was paid in time`,
    endPlan: 'Remove the instalment plan',
    missed: (day: string) =>
      `The instalment of ${day} does not show as paid in time. A missed one makes all the rest due. Ask the tax office for the total.`,
    orderHelp:
      'You have 15 days to pay, or to sue in the administrative court because you do not owe it, have paid, or it has lapsed. If you do not pay, declare your assets to the tax office in that time: failing to can bring up to three months’ detention. Your assets can then be seized.',
    scheme: (count: number, day: string) => `Up to ${count} instalments: apply by ${day}`,
    schemeHelp: (name: string, percent: number) =>
      `${name} spreads this overdue fine over monthly instalments, at ${percent}% a year. The interest so far stays, and you must include all your debts to that tax office. Once deferred, go by its plan, which the app does not work out. A deferred fine is not yet a paid one.`,
    apply: 'Apply at the Digital Tax Office',
    remindMe: 'Remind me of the last day',
  },
  {
    title: 'Nereye, nasıl ödenir?',
    where:
      'İnternetten, vergi dairesinden, PTT’den ya da yetkili bir bankadan ödeyebilirsiniz. Tutanağın seri numarasını ve plakayı hazır tutun; makbuzu saklayın.',
    addPart: 'Kısmi ödeme ekle',
    partHelp: 'İndirim, ancak indirimli tutarın tamamı bir ay içinde ödenirse geçerlidir.',
    paidOn: 'Ödeme günü',
    paidAmount: 'Ödenen tutar',
    partOn: (day) => `${day} günü ödendi`,
    instalmentsHelp:
      'Ödeme güçlüğünde vergi dairesi, ilki peşin olmak üzere bir yılda dört eşit taksit tanıyabilir. Ödeme süresi içinde başvurun. İndirim beklemeyin.',
    granted: 'Taksit talebim kabul edildi',
    grantedHelp: 'Vergi dairesinin kararındaki günleri girin. İlk taksit, günü geldiyse ödenmiş sayılır.',
    instalment: (nth) => `${nth}. taksit`,
    payInstalment: (nth) => `${nth}. taksiti zamanında ödedim`,
    endPlan: 'Taksit planını kaldır',
    missed: (day) =>
      `${day} tarihli taksit zamanında ödenmiş görünmüyor. Bir taksit aksarsa kalanın tamamı istenir. Toplamı vergi dairesine sorun.`,
    orderHelp:
      '15 gün içinde ödeyin ya da borcunuz olmadığı, ödediğiniz veya zamanaşımı gerekçesiyle idare mahkemesinde dava açın. Ödemezseniz aynı sürede vergi dairesine mal bildiriminde bulunun; bulunmayana üç aya kadar tazyik hapsi verilebilir. Sonrasında haciz uygulanabilir.',
    scheme: (count, day) => `${count} aya kadar taksit: son başvuru ${day}`,
    schemeHelp: (name, percent) =>
      `${name}, vadesi geçmiş bu cezayı yıllık %${percent} faizle aylık taksitlere böler. İşlemiş faiz silinmez; o vergi dairesine olan bütün borçlarınız için başvurmanız gerekir. Tecilden sonra dairenin planı geçerlidir; uygulama o planı hesaplamaz. Tecil edilen ceza henüz ödenmiş değildir.`,
    apply: 'Dijital Vergi Dairesi’nden başvur',
    remindMe: 'Son günü bana hatırlat',
  },
);

export const letterStrings = defineStrings(
  {
    titles: { objection: 'Objection to the ruling', refund: 'Refund request', instalments: 'Instalment request' },
    help: {
      objection:
        'Sign two copies and hand them to the court that ruled, with a copy of its ruling. Then enter the day on the fine.',
      refund:
        'Write your IBAN by hand and sign. Take it to the tax office that was paid, with the ruling and the receipt.',
      instalments: 'Sign it and take it to the tax office within the time to pay. Add any proof of your income.',
    },
    rulingCourt: 'Court that ruled',
    rulingNumber: 'Date and number of the ruling',
    taxOffice: 'Tax office',
    reasons: { objection: 'Why is the ruling wrong?', instalments: 'Why can you not pay at once?' },
  },
  {
    titles: { objection: 'Karara itiraz', refund: 'İade dilekçesi', instalments: 'Taksit dilekçesi' },
    help: {
      objection:
        'İki nüshayı imzalayıp kararın örneğiyle birlikte kararı veren mahkemeye verin. Sonra verdiğiniz günü cezaya işleyin.',
      refund: 'IBAN’ınızı elle yazıp imzalayın. Karar ve makbuzla birlikte ödemenin yapıldığı vergi dairesine verin.',
      instalments:
        'İmzalayıp ödeme süresi içinde vergi dairesine verin. Varsa gelir durumunuzu gösteren belgeyi ekleyin.',
    },
    rulingCourt: 'Kararı veren mahkeme',
    rulingNumber: 'Kararın tarihi ve sayısı',
    taxOffice: 'Vergi dairesi',
    reasons: { objection: 'Karar neden yanlış?', instalments: 'Neden bir defada ödeyemiyorsunuz?' },
  },
);
