import type { Citation, Decision } from '@/types/caseLaw';
import { formatDay } from '@/utils/day';

/** `Yargıtay 4. Hukuk Dairesi`. The Constitutional Court is cited without its section. */
export function benchOf({ court, chamber }: Citation): string {
  return chamber && court !== 'Anayasa Mahkemesi' ? `${court} ${chamber}` : court;
}

/** `E. 2023/4688, K. 2023/8946`, or `B. No: 2022/83590` for an individual application. */
export function numbersOf({ esas, karar, application }: Citation): string {
  return application ? `B. No: ${application}` : `E. ${esas}, K. ${karar}`;
}

/** As a petition cites it: `Yargıtay 4. Hukuk Dairesi, E. 2023/4688, K. 2023/8946, T. 11.09.2023`. */
export function citeDecision(citation: Citation): string {
  return `${benchOf(citation)}, ${numbersOf(citation)}, T. ${formatDay(citation.date)}`;
}

/** Known only from someone else's account of it, not from the court's own words or summary. */
export function isUnverified({ read }: Pick<Decision, 'read'>): boolean {
  return read === 'summary' || read === 'compilation';
}
