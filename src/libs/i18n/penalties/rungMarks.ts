import { describeLicence, describeTerm, describeVehicleBan, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import type { Language } from '@/types/primitives';
import type { Quote } from '@/types/tariff';
import { offenceStrings } from './offence';

interface Mark {
  label: string;
  tone?: 'danger' | 'warning';
}

/** A rung's sanctions in brief. One that is the same on every rung is left to the sign. */
export function rungMarks(rung: Quote, rungs: readonly Quote[], language: Language): Mark[] {
  const t = offenceStrings[language];
  const differs = (kind: keyof Quote): boolean => rungs.some((other) => other[kind] !== rung[kind]);
  const { points, licence, vehicleBan } = rung;
  const marks: Mark[] = [];
  if (points && differs('points')) marks.push({ label: sanctionStrings[language].points(points) });
  if (licence !== 'none' && (differs('licence') || rungs.length === 1)) {
    const brief = licence && /^\d/.test(licence) ? t.licenceTerm(describeTerm(licence, language)) : undefined;
    marks.push(
      licence ? { label: brief ?? describeLicence(licence, language), tone: 'danger' } : { label: t.licenceUnknown },
    );
  }
  if (vehicleBan && vehicleBan !== 'none' && differs('vehicleBan')) {
    marks.push({ label: describeVehicleBan(vehicleBan, language), tone: 'warning' });
  }
  return marks;
}
