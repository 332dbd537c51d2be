import { PARTIES, type Breach, type FaultQuestion, type FaultTree, type Outcome, type Party } from '@/types/accident';
import type { ArticleRef, Bilingual } from '@/types/primitives';

export const FIRST_QUESTION = 'start';

export type Degree = 'primary' | 'secondary' | 'excused' | 'none';

export interface Finding {
  party: Party;
  degree: Degree;
  breach?: Breach;
  articles: ArticleRef[];
}

interface Answered {
  question: Bilingual;
  answer: Bilingual;
}

export interface Verdict {
  id: string;
  outcome: Outcome;
  findings: Finding[];
}

type Analysis = { answered: Answered[] } & ({ question: FaultQuestion } | Verdict);

function entry<T>(table: Record<string, T>, id: string): T {
  const found = table[id];
  if (!found) throw new Error(`The fault tree has no "${id}"`);
  return found;
}

/** A degree and never a share, as in an officer's report (KTY 156). */
function judge(tree: FaultTree, party: Party, conduct: Outcome[Party]): Finding {
  if (!conduct) return { party, degree: 'none', articles: [] };
  const breach = entry(tree.breaches, conduct.breach);
  // KTY 157/a: a driver forced into the breach cannot be held at primary fault.
  if (conduct.forced) return { party, degree: 'excused', breach, articles: ['kty/157', ...breach.articles] };
  // KTK 84 lists the primary faults of drivers. Any other breach is weighed by its part in the accident (KTY 157/b).
  const degree = breach.ground || conduct.cause ? 'primary' : 'secondary';
  return { party, degree, breach, articles: [breach.ground ? '2918/84' : 'kty/157', ...breach.articles] };
}

/** Answers kept from an earlier version of the tree, as far as they still lead through this one. */
export function answersStillAsked({ questions }: FaultTree, answers: readonly string[]): string[] {
  const stray = answers.findIndex(
    (id, index) => !questions[answers[index - 1] ?? FIRST_QUESTION]?.answers.some(({ next }) => next === id),
  );
  return answers.slice(0, stray < 0 ? undefined : stray);
}

/** Follows the answers, each named by where it leads, to the next question or to a finding for each party. */
export function analyse(tree: FaultTree, answers: readonly string[]): Analysis {
  const answered: Answered[] = [];
  let id = FIRST_QUESTION;
  for (const next of answers) {
    const question = tree.questions[id];
    const answer = question?.answers.find((offered) => offered.next === next);
    if (!question || !answer) throw new Error(`"${next}" is no answer to "${id}"`);
    answered.push({ question: question.text, answer });
    id = next;
  }
  const outcome = tree.outcomes[id];
  if (!outcome) return { answered, question: entry(tree.questions, id) };
  return { answered, id, outcome, findings: PARTIES.map((party) => judge(tree, party, outcome[party])) };
}

/** The result that saved answers lead to, unless the tree has since lost their way. */
export function verdictOf(tree: FaultTree, answers: readonly string[]): Verdict | undefined {
  const analysis = analyse(tree, answersStillAsked(tree, answers));
  return 'outcome' in analysis ? analysis : undefined;
}

/** The breach that a party can hold against the other one. */
export function breachAgainst({ findings }: Verdict, own: Party): Breach | undefined {
  return findings.find(({ party, degree }) => party !== own && degree !== 'excused')?.breach;
}
