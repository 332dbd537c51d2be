import type { AgeTables, Finding, LicenceClass } from '@/types/calculators';
import type { Day } from '@/types/primitives';
import { addMonths, daysBetween, monthIndexOf } from '@/utils/day';
import { entryOn } from './tables';

export interface AgeInput {
  born: Day;
  date: Day;
  serviceSchool: boolean;
}

export interface AgeFacts {
  completed: { years: number; on: Day; next: Day };
  leapDay: object;
  classes: { allowed: string[] };
  tooYoungToFine: { age: number };
  noClassTable: { from: Day };
}

export interface ClassStanding extends LicenceClass {
  /** The day on which its age is completed. */
  from: Day;
  allowed: boolean;
}

export interface AgeResult {
  years: number;
  months: number;
  days: number;
  /** Empty for a day before the present classes. */
  classes: ClassStanding[];
  steps: Finding<AgeFacts>[];
  notes: Finding<AgeFacts>[];
}

/** Completed years, and the licence classes that they allow (KTY 76). */
export function assessAge(tables: AgeTables, { born, date, serviceSchool }: AgeInput): AgeResult {
  // A month that lacks the day of birth ends on its last day (TBK 92), so 29 February becomes the 28th.
  const birthday = (age: number): Day => addMonths(born, age * 12);
  const begun = monthIndexOf(date) - monthIndexOf(born);
  const wholeMonths = addMonths(born, begun) <= date ? begun : begun - 1;
  const years = Math.floor(wholeMonths / 12);

  const licences = entryOn(tables.licences, date);
  const classes = (licences?.classes ?? []).map((listed): ClassStanding => {
    const school = serviceSchool && licences?.serviceSchools.codes.includes(listed.code) && licences.serviceSchools;
    const age = school ? school.age : listed.age;
    const waived = school || years >= (listed.needs?.waivedAt ?? Infinity);
    return { ...listed, age, needs: waived ? undefined : listed.needs, from: birthday(age), allowed: years >= age };
  });

  const steps: AgeResult['steps'] = [{ kind: 'completed', years, on: birthday(years), next: birthday(years + 1) }];
  const notes: AgeResult['notes'] = [];
  if (born.endsWith('-02-29')) steps.push({ kind: 'leapDay', article: '6098/92' });
  const allowed = [...new Set(classes.filter((standing) => standing.allowed).map(({ code }) => code))];
  if (licences) steps.push({ kind: 'classes', article: licences.article, allowed });
  else if (tables.licences[0]) notes.push({ kind: 'noClassTable', from: tables.licences[0].from });
  const liability = entryOn(tables.liability, date);
  if (liability && years < liability.age) {
    notes.push({ kind: 'tooYoungToFine', article: liability.article, age: liability.age });
  }

  const days = daysBetween(addMonths(born, wholeMonths), date);
  return { years, months: wholeMonths % 12, days, classes, steps, notes };
}
