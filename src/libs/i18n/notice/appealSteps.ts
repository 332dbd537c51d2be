import { defineStrings } from '@/libs/i18n/strings';
import type { Assessment } from '@/libs/law/notice/assessment';
import { APPEAL_DAYS, arrivalDay, FULL_PAYMENT_DAYS, SERVICE } from '@/libs/law/notice/deadlines';
import { discounted } from '@/libs/law/notice/payment';
import type { LastDay, NoticeDates } from '@/types/calendar';
import type { ArticleRef, Day, Language } from '@/types/primitives';
import { addDays, formatDay, formatWeekday } from '@/utils/day';
import { formatMoney } from '@/utils/money';

const words = defineStrings(
  {
    served: (day: string) => `The notice counts as served on ${day}.`,
    servedLater: (from: string, days: number, day: string) =>
      `${from} plus ${days} days: the notice counts as served on ${day}. A holiday does not move this day.`,
    appeal: (day: string) => `The day of service is not counted. ${APPEAL_DAYS} days later is ${day}.`,
    opened: (day: string) =>
      `The law counts from service, opened or not, but some rulings have counted from the day an e-notice was opened. Filing by ${day} is in time on either reading.`,
    inFull: (day: string) =>
      `This fine is paid within ${FULL_PAYMENT_DAYS} days, by ${day}. The police’s fine guide prints no discount for it.`,
    month: (day: string) => `The discount lasts one calendar month, to ${day}.`,
    clamped: ' That month has no such day number, so its last day is taken.',
    weekend: 'weekend',
    moved: (closed: string, day: string) => `Offices are closed (${closed}), so the last day moves to ${day}.`,
    discount: (amount: string, result: string) => `${amount} × 0.75 = ${result}. Paying does not waive the appeal.`,
    suit: 'A ban of your own vehicle, or a cancelled probationary licence, is contested in the administrative court within 60 days, and takes the fine with it.',
    stays:
      'A licence withdrawal does not change the court (Uyuşmazlık Mahkemesi, K. 2026/262). Nor does a ban that is not contested or is of someone else’s vehicle (K. 2026/246).',
    court: (district: string, court: string) =>
      `The magistrate for the place of the offence hears the appeal. ${district} is served by ${court}.`,
  },
  {
    served: (day) => `Tutanak ${day} günü tebliğ edilmiş sayılır.`,
    servedLater: (from, days, day) =>
      `${from} gününe ${days} gün eklenir: tutanak ${day} günü tebliğ edilmiş sayılır. Tatil bu günü değiştirmez.`,
    appeal: (day) => `Tebliğ günü sayılmaz. ${APPEAL_DAYS} gün sonrası: ${day}.`,
    opened: (day) =>
      `Kanuna göre e-tebligatın açılması süreyi etkilemez; ancak süreyi açıldığı günden başlatan kararlar da vardır. ${day} tarihine kadar verilen dilekçe iki yoruma göre de süresindedir.`,
    inFull: (day) => `Bu ceza ${FULL_PAYMENT_DAYS} gün içinde ödenir: ${day}. EGM ceza rehberi indirim göstermiyor.`,
    month: (day) => `İndirim bir takvim ayı sürer: ${day}.`,
    clamped: ' O ayda aynı gün bulunmadığı için ayın son günü alınır.',
    weekend: 'hafta sonu',
    moved: (closed, day) => `Daireler kapalı olduğundan (${closed}) son gün ${day} olur.`,
    discount: (amount, result) => `${amount} × 0,75 = ${result}. Ödemek itiraz hakkını ortadan kaldırmaz.`,
    suit: 'Kendi aracınızın men edilmesine ya da aday ehliyetin iptaline karşı 60 gün içinde idare mahkemesinde dava açılır; ceza da o davada görülür.',
    stays:
      'Ehliyetin geri alınması mahkemeyi değiştirmez (Uyuşmazlık Mahkemesi, K. 2026/262). Dava edilmeyen ya da başkasının aracına uygulanan men de değiştirmez (K. 2026/246).',
    court: (district, court) => `İtiraza ihlalin olduğu yerin hâkimliği bakar. ${district} için: ${court}.`,
  },
);

type Step = { text: string; articles: ArticleRef[] };

/** The steps behind an assessment's dates, amount and court, in words. */
export function appealSteps(
  { amount, district, court, administrative, measures }: Assessment,
  dates: NoticeDates,
  language: Language,
): Step[] {
  const t = words[language];
  const full = (day: Day): string => `${formatDay(day)} ${formatWeekday(day, language)}`;
  const move = ({ skipped, day }: LastDay): Step[] => {
    const closed = [...new Set(skipped.map(({ holiday }) => holiday?.name[language] ?? t.weekend))].join(', ');
    return closed ? [{ text: t.moved(closed, full(day)), articles: ['5271/39', '2429/2'] }] : [];
  };
  const { notice, served, appeal, discount } = dates;
  const { delay, articles } = SERVICE[notice.method];
  const arrived = arrivalDay(dates);
  const steps: Step[] = [
    { text: delay ? t.servedLater(formatDay(notice.day), delay, full(served)) : t.served(full(served)), articles },
    { text: t.appeal(full(appeal.counted)), articles: ['5326/27', '5271/39'] },
    ...move(appeal),
    ...(arrived ? [{ text: t.opened(formatDay(addDays(arrived, APPEAL_DAYS))), articles: ['7201/7-a'] }] : []),
    dates.noDiscount
      ? { text: t.inFull(full(discount.counted)), articles: ['2918/35'] }
      : {
          text: t.month(full(discount.counted)) + (discount.clamped ? t.clamped : ''),
          articles: ['2918/115', '5326/17'],
        },
    ...move(discount),
  ];
  if (amount && !dates.noDiscount) {
    const text = t.discount(formatMoney(amount, language), formatMoney(discounted(amount), language));
    steps.push({ text, articles: ['5326/17'] });
  }
  if (administrative) return [...steps, { text: t.suit, articles: ['5326/27', '2577/7'] }];
  if (measures.length) steps.push({ text: t.stays, articles: ['5326/27', '2918/112'] });
  if (district && court) steps.push({ text: t.court(district.district, court), articles: ['5326/22', '5271/12'] });
  return steps;
}
