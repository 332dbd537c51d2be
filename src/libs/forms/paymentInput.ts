import type { FormReading, Parsed } from '@/types/input';
import type { Day, Money } from '@/types/primitives';
import type { PartPayment } from '@/types/sequel';
import { addDays, addMonths } from '@/utils/day';
import { compareMoney, parseMoney } from '@/utils/money';
import { parseDay, parsePastDay } from '@/utils/parseDay';
import { readFields } from './fields';

type PaymentInput = Record<keyof PartPayment, string>;

/** `most` is the highest that the fine can have come to, so that a slipped digit does not settle it. */
export function readPartPayment(
  input: PaymentInput,
  { offenceDate, most, today }: { offenceDate: Day; most: Money; today: Day },
): FormReading<PaymentInput, PartPayment> {
  const typed = parseMoney(input.amount);
  const tooMuch = typed.value && compareMoney(typed.value, most) > 0;
  const amount: Parsed<Money> = tooMuch ? { problem: { kind: 'tooLarge', limit: Number(most) } } : typed;
  return readFields({ day: parsePastDay(input.day, today, offenceDate), amount });
}

export const INSTALMENT_FIELDS = ['first', 'second', 'third', 'fourth'] as const;
type InstalmentInput = Record<(typeof INSTALMENT_FIELDS)[number], string>;

/** Four days in order, all within a year of the first (KK 17/3). */
export function readInstalments(input: InstalmentInput, offenceDate: Day): FormReading<InstalmentInput, Day[]> {
  const first = parseDay(input.first, { min: offenceDate });
  const after = ({ value }: Parsed<Day>, text: string): Parsed<Day> =>
    parseDay(text, { min: value && addDays(value, 1), max: first.value && addMonths(first.value, 12) });
  const second = after(first, input.second);
  const third = after(second, input.third);
  const { value, problems } = readFields({ first, second, third, fourth: after(third, input.fourth) });
  return { problems, value: value && INSTALMENT_FIELDS.map((name) => value[name]) };
}
