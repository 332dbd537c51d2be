import type { Fine } from '@/types/fine';
import { parseMoney } from '@/utils/money';
import { parseDay } from '@/utils/parseDay';
import { NOT_SERVED, type NoticeInput } from './noticeInput';

const differ = (a: string | null | undefined, b: string | null | undefined): boolean => !!a && !!b && a !== b;

/**
 * The saved fine that a notice's values describe: the same offence date, the same code or amount, and nothing that
 * differs. A field left empty on either side says nothing. Where it could be either of two fines, it is neither.
 */
export function matchingFine(input: NoticeInput, fines: readonly Fine[]): Fine | undefined {
  const offenceDate = parseDay(input.offence).value;
  const notified = input.method === NOT_SERVED ? null : parseDay(input.notified).value;
  const amount = parseMoney(input.amount).value;
  const matches = fines.filter(
    (fine) =>
      fine.offenceDate === offenceDate &&
      (fine.offenceKey === input.code || fine.amount === amount) &&
      !differ(fine.offenceKey, input.code) &&
      !differ(fine.amount, amount) &&
      !differ(fine.notice?.day, notified),
  );
  return matches.length === 1 ? matches[0] : matches.find(({ offenceKey }) => (offenceKey ?? '') === input.code);
}
