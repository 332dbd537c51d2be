/** From the least restricted to the most. Category A is open to all. */
const CATEGORIES = ['B', 'C', 'D', 'E'];

export interface TunnelRule {
  /** The categories that the load may never enter. */
  closed: string[];
  /** More categories, closed to a tank, to a tank or bulk load, or above a net explosive mass in kilograms. */
  also?: { when: 'tank' | 'tank-or-bulk' | number; closed: string[] };
}

/** What a tunnel restriction code of Table A forbids (ADR 8.6.4). */
export function tunnelRule(code: string): TunnelRule {
  if (code === '-') return { closed: [] };
  const [strictest, usual] = [code.slice(0, 1), code.slice(-1)].map((letter) => CATEGORIES.indexOf(letter));
  const closed = CATEGORIES.slice(usual);
  if (code.length === 1) return { closed };
  const when = Number(code.slice(1, -1)) || (code === 'D/E' ? 'tank-or-bulk' : 'tank');
  return { closed, also: { when, closed: CATEGORIES.slice(strictest, usual) } };
}
