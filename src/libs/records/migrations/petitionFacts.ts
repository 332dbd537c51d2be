import { z } from 'zod';
import { fineSchema, noticeSchema, type Fine } from '@/types/fine';
import { NO_CONTESTS, NO_PAPERS, type Contests } from '@/types/measure';
import { BLANK_PETITION, firstFactsSchema, petitionSchema, type FirstFacts } from '@/types/petition';
import { daySchema } from '@/types/primitives';
import { NO_SEQUEL } from '@/types/sequel';
import { parseMoney } from '@/utils/money';
import { parseDay } from '@/utils/parseDay';
import { convert, type Step } from './step';

/** The codes for which format 1 stored a ban without asking. */
const ASSUMED_BAN =
  /^(20\/1-(a\/1|d-8|f)|21\/[15]|23\/[2-5]|25|26\/[1236]|28|30\/1|31\/(1-[b-d]|[2-4])|32\/[134]|34\/[abc]|46\/(2-[gjn]|4)|47\/4|55\/(1-c-1|2-a)|65\/1-(b\([de]\)|[d-l])|66\/1-f|67\/1-d|70\/5|72\/2|91|Ek-2\/[135])/;
/** Those that ban no vehicle, and can cancel a probationary licence. */
const ENDS_PROBATION = /^(47\/(1-b|5)|48\/|51\/2|53\/2|73\/c|74|78\/|81\/1-d-3|118)/;

/** Format 1 had one answer for "a ban or a cancelled probationary licence". The code tells which it was. */
function contestsFor(code: string): Contests {
  return ENDS_PROBATION.test(code) ? { ...NO_CONTESTS, probation: true } : { ...NO_CONTESTS, ban: 'yes' };
}

const oldFine = z.looseObject({ offenceKey: z.string().nullable(), withBan: z.boolean() });

/** Only an answer that differed from the tariff's was the user's own. The others are asked again. */
export const askWhatIsContested: Step = ({ fines }) => ({
  fines: convert(fines, oldFine, ({ withBan, ...fine }) => {
    const code = fine.offenceKey ?? '';
    const assumed = ASSUMED_BAN.test(code);
    return {
      ...fine,
      contests: withBan && !assumed ? contestsFor(code) : null,
      papers: !withBan && assumed ? { ...NO_PAPERS, ban: { ...NO_PAPERS.ban, term: 'none' } } : null,
      sequel: null,
    };
  }),
});

const ownInput = petitionSchema.shape.input.omit({ limit: true, measured: true, area: true, seat: true }).strip();
const oldPetition = petitionSchema.pick({ id: true, createdAt: true }).extend({
  fineId: z.string().nullable(),
  fineFacts: z.record(z.string(), z.string()).nullable(),
  input: ownInput.extend(firstFactsSchema.shape),
  filedOn: daySchema.nullable(),
});
type OldPetition = z.infer<typeof oldPetition>;

/** The fine with what was typed only into its petition; `undefined` where a draft contradicts it. */
function merged(fine: Fine, { input, fineFacts, filedOn }: OldPetition): Fine | undefined {
  const typed = (name: keyof FirstFacts): string => (filedOn || input[name] === fineFacts?.[name] ? '' : input[name]);
  const day = parseDay(input.notified).value;
  const notice =
    typed('notified') || typed('method') ? noticeSchema.safeParse({ method: input.method, day }).data : fine.notice;
  const differs = (name: keyof FirstFacts, value: string | undefined, own: string | null): boolean =>
    !!typed(name) && !!own && value !== own;
  const contradicts =
    differs('code', input.code, fine.offenceKey) ||
    differs('district', input.district, fine.districtId) ||
    differs('offence', parseDay(input.offence).value, fine.offenceDate) ||
    differs('amount', parseMoney(input.amount).value, fine.amount) ||
    (!!fine.notice && (fine.notice.day !== notice?.day || fine.notice.method !== notice.method));
  if (contradicts) return undefined;

  const { serial, authority, ban } = input;
  return fineSchema.safeParse({
    ...fine,
    notice: notice ?? null,
    offenceKey: fine.offenceKey ?? (typed('code') || null),
    districtId: fine.districtId ?? (typed('district') || null),
    payment: typed('paid') === 'yes' && fine.payment === 'unpaid' ? 'paid' : fine.payment,
    contests: ban === 'yes' ? contestsFor(input.code) : typed('ban') ? { ...NO_CONTESTS, ban: 'no' } : fine.contests,
    papers: serial || authority ? { ...(fine.papers ?? NO_PAPERS), serial, authority } : fine.papers,
    sequel: filedOn ? { ...NO_SEQUEL, filedOn } : fine.sequel,
  } satisfies Fine).data;
}

function draftValues({ paid, ban, ...facts }: FirstFacts): object {
  const answer = ban === 'yes' && contestsFor(facts.code).probation ? { probation: ban } : { ban };
  return { ...facts, ...answer, amount: facts.amount || null, payment: paid === 'yes' ? 'paid' : 'unpaid' };
}

/** Another id that follows from this one. */
const siblingOf = (id: string): string => (parseInt(id.charAt(0), 16) ^ 8).toString(16) + id.slice(1);

/**
 * A format 1 petition had a copy of its fine's facts. What it added goes into the fine. One with no fine, or a draft that
 * contradicts its fine, gets an unsaved fine of its own, so that neither version is lost. A filed one keeps its facts.
 */
export const tiePetitions: Step = ({ fines = [], petitions }) => {
  const byId = new Map(fines.map((fine) => [(fine as Partial<Fine> | null)?.id, fine]));
  const changed = new Map<unknown, Fine>();
  const drafts: object[] = [];
  const tied = convert(petitions, oldPetition, (old) => {
    const { id, createdAt, filedOn } = old;
    const stored = old.fineId && byId.get(old.fineId);
    // A fine has one petition.
    const own = changed.has(stored) ? undefined : fineSchema.safeParse(stored).data;
    const fine = own && merged(own, old);
    const facts = firstFactsSchema.parse(old.input);
    const fineId = fine?.id ?? siblingOf(id);
    if (fine) changed.set(stored, fine);
    else drafts.push({ id: fineId, form: 'fine', recordId: id, values: draftValues(facts), savedAt: createdAt });

    const input = {
      ...BLANK_PETITION,
      ...ownInput.parse(old.input),
      seat: facts.ban === 'yes' ? old.input.courthouse : '',
    };
    const step = filedOn ? 'preview' : input.grounds.length || input.freeText ? 'grounds' : 'article';
    return { id, fineId, input, step, filed: filedOn && { on: filedOn, facts }, createdAt };
  });
  return { petitions: tied, drafts, fines: fines.map((fine) => changed.get(fine) ?? fine) };
};
