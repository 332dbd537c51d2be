import type { ReportBar } from '@/types/claim';

/** Who writes the accident report, given everything that applies (KTK 81, KTY 152). */
export function reportRoute(bars: readonly ReportBar[]): 'emergency' | 'officers' | 'own' {
  if (bars.includes('injury')) return 'emergency';
  return bars.length ? 'officers' : 'own';
}

/** False also while the user has not said what applies. */
export function officersWrite(bars: readonly ReportBar[] | null): boolean {
  return !!bars && reportRoute(bars) !== 'own';
}
