import { assess } from '@/libs/law/notice/assessment';
import { courtTown } from '@/libs/law/notice/court';
import { offerGrounds } from '@/libs/law/petition/grounds';
import { daysAskedBy, filingPeriod, type GroundDay, type PetitionCase } from '@/libs/law/petition/petitionCase';
import type { Fine } from '@/types/fine';
import type { Ground } from '@/types/ground';
import type { FormReading, Parsed } from '@/types/input';
import type { NoticeContext } from '@/types/notice';
import { MAX_FREE_TEXT, MAX_LINE, type PetitionInput } from '@/types/petition';
import type { Day } from '@/types/primitives';
import { parsePastDay } from '@/utils/parseDay';
import { optional, parseText, readFields } from './fields';
import { readNotice } from './noticeInput';

interface Context extends NoticeContext {
  grounds: readonly Ground[];
  /** The saved fine that the petition is for. */
  fine?: Fine;
  /** The day that the petition bears. */
  day: Day;
}

/**
 * Reads the wizard. `soFar` is the case from the fields that are already sound, for the steps before the last;
 * `value` is there once every field is.
 */
export function readPetition(
  input: PetitionInput,
  context: Context,
): FormReading<PetitionInput, PetitionCase> & { soFar: PetitionCase } {
  const { tables, fine, fines, today } = context;
  const notice = readNotice(input, tables, today);
  const { method, notified } = notice.problems;
  const facts = notice.soFar;
  // A petition states only the amount that stands in its own field.
  const assessment = { ...assess(facts, { ...fine, amountWhenPaid: null }, context), amount: facts.amount };
  const otherFines = fines.filter(({ id, driverId }) => id !== fine?.id && driverId === (fine?.driverId ?? null));
  const offered = offerGrounds(context.grounds, assessment, {
    otherFines,
    serviceKnown: !method && !notified,
    day: context.day,
  });
  const grounds = offered.map(({ ground }) => ground).filter(({ id }) => input.grounds.includes(id));
  const readDay = (name: GroundDay): Parsed<Day | null> =>
    grounds.some((ground) => daysAskedBy(ground).includes(name))
      ? optional(parsePastDay(input[name], today, facts.offenceDate ?? undefined))
      : { value: null };
  const required = (missing: boolean): Parsed<null> => (missing ? { problem: { kind: 'required' } } : { value: null });
  const own = {
    learned: readDay('learned'),
    obstacleEnded: readDay('obstacleEnded'),
    freeText: parseText(input.freeText, MAX_FREE_TEXT),
    courthouse: parseText(input.courthouse, MAX_LINE),
    serial: parseText(input.serial, MAX_LINE),
    authority: parseText(input.authority, MAX_LINE),
    grounds: required(!grounds.length && !input.freeText.trim()),
    // The tariff says that a ban is usual; only the driver can say that there was one.
    ban: required(assessment.administrative && facts.withBan === null),
  };
  const problems = { ...notice.problems, ...readFields(own).problems };

  const days = { learned: own.learned.value ?? null, obstacleEnded: own.obstacleEnded.value ?? null };
  const paid = input.paid === 'yes';
  const always = ['notice', ...(assessment.administrative ? ['measure'] : []), ...(paid ? ['receipt'] : [])];
  const evidence = [...new Set([...always, ...grounds.flatMap((ground) => ground.evidence)])];
  // An administrative court covers whole provinces, so the district's courthouse says nothing of its seat.
  const usualCourthouse = assessment.administrative ? '' : (facts.district?.courthouse ?? '');
  const soFar: PetitionCase = {
    ...days,
    assessment,
    offered,
    grounds,
    evidence,
    attachments: evidence.filter((name) => input.attachments.includes(name)),
    period: filingPeriod(assessment, days, context.day, tables.holidays),
    paid,
    freeText: input.freeText.trim(),
    courthouse: courtTown(input.courthouse) || usualCourthouse,
    serial: input.serial.trim(),
    authority: input.authority.trim(),
  };
  return { soFar, problems, value: Object.keys(problems).length ? undefined : soFar };
}
