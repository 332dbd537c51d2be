import { sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { defineStrings } from '@/libs/i18n/strings';
import { paidBy, remainderOf } from '@/libs/law/notice/balance';
import { discounted } from '@/libs/law/notice/payment';
import type { ResolvedFine } from '@/types/fine';
import type { Language, Money } from '@/types/primitives';
import { formatLira, subtractMoney } from '@/utils/money';

export const homeStrings = defineStrings(
  {
    question: 'Got a fine?',
    promise: 'See the last day to appeal, the last day for 25% off, and the court.',
    appeal: 'Appeal a fine',
    next: 'Next deadlines',
    later: 'After that',
    atStake: (figures: string) => `At stake: ${figures}.`,
    saves: (pay: string, saved: string) => `Pay ${pay} and save ${saved}.`,
    pay: (amount: string) => `Pay ${amount}.`,
    interest: (amount: string) => `Pay your late fines by then, or ${amount} is added.`,
    owedAtLeast: 'Owed today, at least',
    addHelp: 'Add your inspection, insurance or tax date to be reminded.',
    fines: 'My fines',
    afterAccident: 'After an accident',
    afterAccidentHelp: 'What to do, step by step',
  },
  {
    question: 'Ceza mı geldi?',
    promise: 'İtirazın ve %25 indirimin son gününü, başvuracağınız mahkemeyi öğrenin.',
    appeal: 'Cezaya itiraz et',
    next: 'Yaklaşan süreler',
    later: 'Ardından',
    atStake: (figures) => `İtiraz konusu: ${figures}.`,
    saves: (pay, saved) => `${pay} ödeyin, ${saved} cebinizde kalsın.`,
    pay: (amount) => `${amount} ödeyin.`,
    interest: (amount) => `Geciken cezalar o güne kadar ödenmezse ${amount} faiz eklenir.`,
    owedAtLeast: 'Bugünkü borç, en az',
    addHelp: 'Hatırlatma için muayene, sigorta ya da vergi tarihinizi ekleyin.',
    fines: 'Cezalarım',
    afterAccident: 'Kaza sonrası',
    afterAccidentHelp: 'Adım adım ne yapmalı?',
  },
);

/** What a fine's deadline is worth. Nothing where its amount is unknown. */
export function describeStake(
  kind: string,
  { fine, amount, points, quote }: ResolvedFine,
  language: Language,
): string | undefined {
  if (!amount) return undefined;
  const t = homeStrings[language];
  const full = formatLira(amount, language);
  if (kind === 'appeal') return t.atStake(points ? `${full}, ${sanctionStrings[language].points(points)}` : full);
  const left = (of: Money): string => formatLira(remainderOf(of, paidBy(fine)), language);
  if (quote?.offence.noDiscount) return t.pay(left(amount));
  const reduced = discounted(amount);
  return t.saves(left(reduced), formatLira(subtractMoney(amount, reduced), language));
}
