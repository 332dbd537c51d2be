import { measuresOf, totalOfCharges } from '@/libs/law/stop/charges';
import { quoteCode, TARIFF_START } from '@/libs/law/tariff/tariff';
import type { FormReading, Parsed } from '@/types/input';
import type { Day, Language } from '@/types/primitives';
import { MAX_DESCRIPTION, MAX_OFFENCES, MAX_REMARK, MEASURES, type LoggedOffence, type StopFacts } from '@/types/shift';
import type { Tariff } from '@/types/tariff';
import { MAX_PLATE } from '@/types/vehicle';
import { dayAt, daysBetween, instantAt } from '@/utils/day';
import { dayText, parseClock, parseDay, parsePastDay } from '@/utils/parseDay';
import { formatPlate } from '@/utils/plate';
import { parseText, readFields } from './fields';
import { emptyStop, stopLine, type StopFields } from './stopFields';
import { amountText, chargesIn, readStopLines, tariffAmount, type LineReading } from './stopLines';

/** A stop that is typed in as older than this is more likely a slip of the year or month. */
const USUAL_DELAY_DAYS = 27;

/** A saved stop's values. An amount or measure that is not the tariff's stands as said, so that saving again keeps it. */
export function savedStopFields(stop: StopFacts, tariff: Tariff, language: Language, today: Day): StopFields {
  const stopDay = dayAt(stop.at);
  const lines = stop.offences.map(({ key, code, occurrence, amount, party, share = null, day, sameActAs }, index) => {
    const usual = tariffAmount(quoteCode(tariff, key, day ?? stopDay, occurrence), share);
    return stopLine(key, {
      act: String(sameActAs ?? index),
      occurrence: String(occurrence),
      date: dayText(day),
      amount: amount === usual ? null : amountText(amount, language),
      party,
      share,
      loggedCode: code,
    });
  });
  const usual = measuresOf(chargesIn(readStopLines(lines, tariff, stopDay, today)));
  const unusual = MEASURES.filter((measure) => usual.includes(measure) !== stop.measures.includes(measure));
  return {
    ...emptyStop(Date.parse(stop.at)),
    ...stop.observation,
    lines,
    measures: Object.fromEntries(unusual.map((measure) => [measure, stop.measures.includes(measure)])),
    plate: stop.plate ?? '',
  };
}

function offencesIn(readings: readonly LineReading[]): Parsed<LoggedOffence[]> {
  if (!readings.length) return { problem: { kind: 'required' } };
  if (readings.length > MAX_OFFENCES) return { problem: { kind: 'tooLarge', limit: MAX_OFFENCES } };
  const { absorbed } = totalOfCharges(chargesIn(readings));
  const offences = readings.flatMap(({ line, charge, value }, index): LoggedOffence[] => {
    if (!value) return [];
    const first = readings.findIndex((other) => other.line.act === line.act);
    const isAbsorbed = !!charge && absorbed.includes(charge);
    return [{ ...value, ...(first < index && { sameActAs: first }), ...(isAbsorbed && { absorbed: true }) }];
  });
  return offences.length === readings.length ? { value: offences } : { problem: { kind: 'unknownChoice' } };
}

/** What was only `observed` needs its plate, is written to that plate, and has no measures (KTK Ek 6). */
export function readStop(
  input: StopFields,
  tariff: Tariff,
  today: Day,
  observed = false,
): FormReading<StopFields, StopFacts> {
  const lines = observed ? input.lines.map((line) => ({ ...line, party: 'plate' as const })) : input.lines;
  const readings = readStopLines(lines, tariff, parseDay(input.day).value ?? today, today);
  const plate = formatPlate(input.plate);
  const { value, problems } = readFields({
    lines: offencesIn(readings),
    plate: (observed && !plate ? { problem: { kind: 'required' } } : parseText(plate, MAX_PLATE)) as Parsed<string>,
    day: parsePastDay(input.day, today),
    time: parseClock(input.time),
    place: parseText(input.place, MAX_DESCRIPTION),
    vehicle: parseText(input.vehicle, MAX_DESCRIPTION),
    note: parseText(input.note, MAX_REMARK),
  });
  if (!value) return { problems };
  const { place, vehicle, note } = value;
  return {
    problems,
    value: {
      at: instantAt(value.day, value.time),
      plate: value.plate || null,
      offences: value.lines,
      measures: observed ? [] : measuresOf(chargesIn(readings), input.measures),
      ...(observed && { observation: { place, vehicle, note, handedIn: input.handedIn } }),
    },
  };
}

/** Whether to ask before a stop is saved under this day. `linked` is the day that the form opened with. */
export function isDoubtfulDay(day: Day, linked: Day | undefined, today: Day): boolean {
  return day < TARIFF_START || (day !== linked && daysBetween(day, today) > USUAL_DELAY_DAYS);
}
