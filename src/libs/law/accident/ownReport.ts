/** What rules out the drivers' own report: the first two by KTK 81, the rest by KTY 152. */
const LEGAL_BARS = [
  'injury',
  'disagreement',
  'oneVehicle',
  'licence',
  'insurance',
  'alcohol',
  'publicVehicle',
  'otherProperty',
] as const;

/** The law does not name these; insurers ask for an officer's report all the same. */
const INSURERS_BARS = ['underAge', 'mentalIllness'] as const;

export const CIRCUMSTANCES = [...LEGAL_BARS, ...INSURERS_BARS];
export type Circumstance = (typeof CIRCUMSTANCES)[number];

type ReportRoute = 'emergency' | 'officers' | 'officersAdvised' | 'own';

/** Who writes the accident report, given everything that applies. */
export function reportRoute(circumstances: readonly Circumstance[]): ReportRoute {
  if (circumstances.includes('injury')) return 'emergency';
  if (LEGAL_BARS.some((bar) => circumstances.includes(bar))) return 'officers';
  return circumstances.length ? 'officersAdvised' : 'own';
}
