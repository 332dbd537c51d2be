import { defineStrings, plural } from '@/libs/i18n/strings';
import type { GroundMet } from '@/libs/law/licence/probation';
import { codeOf } from '@/libs/law/notice/fines';
import type { ProbationRule } from '@/types/licence';
import type { Language } from '@/types/primitives';
import { formatDay } from '@/utils/day';

export const pointStrings = defineStrings(
  {
    title: 'Penalty points',
    lastYear: 'Points in the last 365 days',
    unknown: (count: number) =>
      `The points of ${plural(count, 'fine')} are unknown. You can type them from the notice.`,
    atLeast: 'at least',
    onProbation: 'Points on probation',
    leftToWithdraw: (points: number) => `With ${plural(points, 'more point')} the licence is taken.`,
    leftToCancel: (points: number) => `With ${plural(points, 'more point')} the licence is cancelled.`,
    lastChance: (rule: string) => `${rule}: one more breach cancels the licence.`,
    moreAtRisk: (count: number) => `${plural(count, 'more licence')} at risk`,
    reached: '100 points reached: temporary revocation',
    reachedOn: (day: string, points: number) => `On ${day}, the year back from that offence held ${points} points.`,
    rungs: [
      'The licence is taken for 2 months, with a course.',
      'The second time in a year, it is taken for 4 months, with psychological and psychiatric checks.',
      'The third time in a year, a judge cancels it.',
    ],
    ladder: 'At 100 points',
    rule: 'The law counts one year back from each offence. Points that led to one withdrawal do not count towards the next. Only the fines that you saved here are counted: e-Devlet shows your official total.',
    dropOff: 'When points drop off',
    dropsOn: (day: string) => `Drops off on ${day}`,
    none: 'No points',
    noneHelp: 'No saved fine of the last 365 days carries points.',
    nextRepeat: 'What the next repeat would cost',
    probation: 'Probationary driver',
    probationUntil: (day: string) => `Probationary driver until ${day}.`,
    probationMet: 'Probationary licence at risk of cancellation',
    cancelledBy: 'Any one of these cancels the licence:',
    grounds: {
      withdrawal: ({ withdrawals }: ProbationRule) =>
        `An offence for which a licence is taken${withdrawals ? ` under article ${withdrawals.join(', ')}` : ''}`,
      points: ({ points }: ProbationRule) => `More than ${points} points during probation`,
      alcohol: (_rule: ProbationRule): string => 'Over 0.20 promille, in any vehicle',
      breaches: ({ breaches }: ProbationRule) => `Breaking the same rule ${breaches.times} times`,
    },
    rules: {
      '47/1-b': 'Red light',
      '51': 'Speed',
      '53/2': 'Giving way when turning',
      '74': 'Giving way to pedestrians',
      '78': 'Belt or helmet',
    } as Partial<Record<string, string>>,
    metOn: (day: string) => `Met on ${day}`,
    underList: (until: string) => `by the list that held until ${until}`,
    earlierList: (until: string, grounds: string[]) =>
      `For offences up to ${until}, two of the grounds were different. ${grounds.join('. ')}.`,
    askLicenceDate: 'Licence less than two years old? Its date brings the probation rules.',
    enterLicenceDate: 'Enter the licence date',
  },
  {
    title: 'Ceza puanı',
    lastYear: 'Son 365 gündeki puan',
    unknown: (count) => `${count} cezanın puanı bilinmiyor; tutanaktan bakıp girebilirsiniz.`,
    atLeast: 'en az',
    onProbation: 'Adaylıktaki puan',
    leftToWithdraw: (points) => `${points} puan daha alınırsa ehliyet geri alınır.`,
    leftToCancel: (points) => `${points} puan daha alınırsa ehliyet iptal edilir.`,
    lastChance: (rule) => `${rule}: bir ihlal daha ehliyeti iptal ettirir.`,
    moreAtRisk: (count) => `${count} ehliyet daha tehlikede`,
    reached: '100 puan doldu: ehliyet geçici olarak geri alınır',
    reachedOn: (day, points) => `${day} tarihli ihlalden geriye doğru bir yılda ${points} puan birikti.`,
    rungs: [
      'Ehliyet 2 ay geri alınır ve eğitim gerekir.',
      'Aynı yıl içinde ikinci kez dolarsa 4 ay geri alınır; psikoteknik değerlendirme ve psikiyatri muayenesi gerekir.',
      'Bir yıl içinde üçüncü kez dolarsa hâkim kararıyla iptal edilir.',
    ],
    ladder: '100 puan dolunca',
    rule: 'Kanun her ihlalden geriye doğru bir yılı sayar. Bir geri almaya yol açan puanlar sonrakinde sayılmaz. Burada yalnızca kaydettiğiniz cezalar toplanır; resmî puanınız e-Devlet’tedir.',
    dropOff: 'Puanlar ne zaman düşer?',
    dropsOn: (day) => `${day} tarihinde düşer`,
    none: 'Puan yok',
    noneHelp: 'Son 365 günde puanı olan kayıtlı bir cezanız yok.',
    nextRepeat: 'Bir sonraki tekrarın bedeli',
    probation: 'Aday sürücü',
    probationUntil: (day) => `${day} tarihine kadar aday sürücü.`,
    probationMet: 'Aday ehliyet iptal edilebilir',
    cancelledBy: 'Şunlardan herhangi biri ehliyeti iptal ettirir:',
    grounds: {
      withdrawal: ({ withdrawals }) =>
        `Ehliyetin ${withdrawals ? `${withdrawals.join(', ')}. maddeye göre ` : ''}geri alınmasını gerektiren bir ihlal`,
      points: ({ points }) => `Adaylık süresinde ${points} puanı aşmak`,
      alcohol: () => 'Hangi araçla olursa olsun 0,20 promilin üstü',
      breaches: ({ breaches }) => `Aynı kuralı ${breaches.times} kez çiğnemek`,
    },
    rules: {
      '47/1-b': 'Kırmızı ışık',
      '51': 'Hız',
      '53/2': 'Dönüşte yol vermek',
      '74': 'Yayaya yol vermek',
      '78': 'Kemer ya da kask',
    },
    metOn: (day) => `${day} tarihinde gerçekleşti`,
    underList: (until) => `${until} tarihine kadar geçerli listeye göre`,
    earlierList: (until, grounds) =>
      `${until} tarihine kadarki ihlallerde bu nedenlerden ikisi farklıydı. ${grounds.join('. ')}.`,
    askLicenceDate: 'Ehliyet son iki yıl içinde mi alındı? Tarihi girilirse aday sürücü kuralları da izlenir.',
    enterLicenceDate: 'Ehliyet tarihini gir',
  },
);

/** The ground as a sentence, with the day on which it was met. */
export function describeGroundMet({ ground, by, rule, code }: GroundMet, language: Language): string {
  const t = pointStrings[language];
  const details = [
    ground === 'withdrawal' ? codeOf(by.fine) : code && t.rules[code],
    formatDay(by.fine.offenceDate),
    rule.until && t.underList(formatDay(rule.until)),
  ];
  return `${t.grounds[ground](rule)} (${details.filter(Boolean).join(', ')}).`;
}
