import { AREAS } from '@/libs/law/calculators/speed';
import { courtTown } from '@/libs/law/notice/court';
import { sequelOf } from '@/libs/law/notice/fines';
import { offerGrounds } from '@/libs/law/petition/grounds';
import { laterLawOf } from '@/libs/law/petition/milderLaw';
import { daysAskedBy, filingPeriod, type GroundDay, type PetitionCase } from '@/libs/law/petition/petitionCase';
import type { SpeedTables } from '@/types/calculators';
import type { District } from '@/types/court';
import type { Fine } from '@/types/fine';
import type { Ground } from '@/types/ground';
import type { FormReading, Parsed } from '@/types/input';
import { MAX_LINE } from '@/types/measure';
import type { NoticeContext } from '@/types/notice';
import { MAX_FREE_TEXT, type PetitionInput } from '@/types/petition';
import type { Day } from '@/types/primitives';
import { parseNumber } from '@/utils/number';
import { parsePastDay } from '@/utils/parseDay';
import { fold } from '@/utils/text';
import { optional, parseChoice, parseText, readFields } from './fields';
import { readFine, type FineContext, type FineInput, type FineReading } from './fineInput';
import { NOT_SERVED } from './noticeInput';

const MAX_SPEED = 500;

/** The fine, as its petition sees it. */
export type PetitionFacts = FineReading & Pick<PetitionCase, 'serviceKnown' | 'paid'>;

/** A petition needs to know how the notice came and what is contested. What only saving needs may print as a blank. */
export function readPetitionFacts(
  input: FineInput,
  context: FineContext,
  saved?: Fine,
): Required<FormReading<FineInput, PetitionFacts>> {
  const { value, problems: toSave } = readFine(input, context, saved);
  const problems: typeof toSave = Object.fromEntries(
    Object.entries(toSave).filter(([, { kind }]) => saved || kind !== 'required'),
  );
  if (!input.notified.trim() && input.method !== NOT_SERVED) problems.notified = { kind: 'required' };
  if (value.assessment.courtOpen) problems.ban ??= { kind: 'required' };
  const serviceKnown = !problems.notified && !problems.method;
  const paid = input.payment !== 'unpaid' ? 'all' : saved && sequelOf(saved).payments.length ? 'part' : null;
  return { problems, value: { ...value, details: serviceKnown ? value.details : null, serviceKnown, paid } };
}

export type PetitionTables = NoticeContext['tables'] & { grounds: readonly Ground[]; speed: SpeedTables };

/** Administrative courts sit in provincial centres only, so a district's name is refused. */
function readSeat(input: string, districts: readonly District[]): Parsed<string> {
  const town = fold(courtTown(input));
  const seat = town && districts.find(({ province }) => fold(province) === town)?.province;
  return seat === undefined ? { problem: { kind: 'unknownChoice' } } : { value: seat };
}

/**
 * Reads the petition as it would be signed on `day`. `soFar` is the case from the fields that are already sound;
 * `value` is there once every field is.
 */
export function readPetition(
  input: PetitionInput,
  { assessment, serviceKnown, paid }: PetitionFacts,
  tables: PetitionTables,
  day: Day,
): FormReading<PetitionInput, PetitionCase> & { soFar: PetitionCase } {
  const { administrative, offenceDate, district, measures } = assessment;
  const readSpeed = (text: string): Parsed<number | null> => optional(parseNumber(text, { min: 1, max: MAX_SPEED }));
  const [limit, measured] = [readSpeed(input.limit), readSpeed(input.measured)];
  const area = parseChoice(input.area, AREAS).value ?? 'inside';
  const speeds = limit.value && measured.value ? { limit: limit.value, measured: measured.value, area } : null;
  const laterLaw = laterLawOf(assessment, speeds, tables, day);

  const offered = offerGrounds(tables.grounds, assessment, { tariff: tables.tariff, laterLaw, day });
  const grounds = offered.map(({ ground }) => ground).filter(({ id }) => input.grounds.includes(id));
  const unasked: Parsed<null> = { value: null };
  const readDay = (name: GroundDay): Parsed<Day | null> =>
    grounds.some((ground) => daysAskedBy(ground).includes(name))
      ? optional(parsePastDay(input[name], day, offenceDate ?? undefined))
      : unasked;
  const asksSpeeds = laterLaw?.bySpeed && grounds.some(({ check }) => check === 'milder');
  const pleaded: Parsed<null> = grounds.length || input.freeText.trim() ? unasked : { problem: { kind: 'required' } };
  const own = {
    learned: readDay('learned'),
    obstacleEnded: readDay('obstacleEnded'),
    limit: asksSpeeds ? limit : unasked,
    measured: asksSpeeds ? measured : unasked,
    freeText: parseText(input.freeText, MAX_FREE_TEXT),
    courthouse: administrative ? unasked : parseText(input.courthouse, MAX_LINE),
    seat: administrative ? readSeat(input.seat, tables.districts) : unasked,
    grounds: pleaded,
  };
  const { value, problems } = readFields(own);

  const days = { learned: own.learned.value ?? null, obstacleEnded: own.obstacleEnded.value ?? null };
  const records = measures.flatMap(({ kind, contested }) =>
    contested ? (kind === 'licence' ? 'withdrawal' : 'measure') : [],
  );
  const always = [
    'notice',
    ...records,
    ...(assessment.ban && assessment.ban !== 'no' ? ['registration'] : []),
    ...(paid ? ['receipt'] : []),
  ];
  const evidence = [...new Set([...always, ...grounds.flatMap((ground) => ground.evidence)])];
  const soFar: PetitionCase = {
    ...days,
    assessment,
    day,
    serviceKnown,
    paid,
    laterLaw,
    offered,
    grounds,
    evidence,
    attachments: evidence.filter((name) => input.attachments.includes(name)),
    period: filingPeriod(assessment, days, day, tables.holidays),
    freeText: input.freeText.trim(),
    // An administrative court covers whole provinces, so the district's courthouse says nothing of its seat.
    courthouse: (administrative ? own.seat.value : courtTown(input.courthouse) || district?.courthouse) ?? '',
  };
  return { soFar, problems, value: value && soFar };
}
