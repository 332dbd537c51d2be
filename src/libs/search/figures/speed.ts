import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import { assessSpeed, defaultLimit, usualArea, type Area, type Limits, type Road } from '@/libs/law/calculators/speed';
import { asItIs, bandOf, percentOver, ruleOn } from '@/libs/law/calculators/tables';
import type { FigureAnswer } from '@/types/figures';
import type { Day } from '@/types/primitives';
import { limitFirst, rowNamed, type Figure } from './figures';

const tables = calculators.speed;

const ABOUT_SPEED = /\b(?:hiz|surat|radar|eds|tedes|speed|koridor)|\d ?km/;
const ABOUT_OTHER =
  /\b(?:kantar|tart|tona?j?\b|istiap|agirl|yuk\b|alkol|promil|ufle|adr|kemler|plaka|madde(?:ler\w*)?$)/;
const ROAD_WORDS: [Road, RegExp][] = [
  [
    'town',
    /sehir ?ic|sehirde|yerlesim (?:yeri )?ic|yerlesim(?: yerin)?de|yerlesim yeri(?! dis)|meskun(?! mahal dis)|okul|mahalle|cadde|sokak|in town|in a built/,
  ],
  ['motorway', /otoban|otoyol|motorway|highway/],
  ['divided', /bolunmus|duble yol|divided/],
  ['twoWay', /(?:sehir|yerlesim|yeri|mahal) ?dis|sehirler ?arasi|(?:cift|iki) yonlu|outside/],
];
const MAX_SPEED = 400;
/** Nobody is this far over, so a larger figure is the speed itself, whatever follows it. */
const MAX_EXCESS = 99;

/** Signs show fives, and 82 in towns. */
const isPosted = ({ value }: Figure): boolean => value >= 20 && value <= 140 && (value % 5 === 0 || value === 82);

function typedPair(a: Figure, b: Figure): { limit: number; measured: number } | undefined {
  const [limit, other] = a.unit === 'percent' ? [b, a] : b.unit === 'percent' ? [a, b] : limitFirst(a, b);
  if (!isPosted(limit) || limit.unit === 'percent') return undefined;
  if (other.unit === 'percent')
    return { limit: limit.value, measured: percentOver(limit.value)(other.value).toNumber() };
  // In `50 sınırında 90 hız aşımı` the last words only name the subject.
  const isExcess = other.isExcess && (other.value < limit.value || !other.after.includes('hiz'));
  const measured = isExcess ? limit.value + other.value : other.value;
  return { limit: limit.value, measured };
}

function generalLimit(limits: Limits, text: string, road: Road | undefined): number | undefined {
  const vehicle = rowNamed(text.replace('motorway', ''), limits.vehicles) ?? limits.vehicles[0];
  const limit = vehicle && road && defaultLimit(limits, vehicle, road, /romork|dorse|trailer/.test(text));
  return typeof limit === 'number' ? limit : undefined;
}

/** A sign of 50 also stands at roadworks in the country, so only a limit too high for a town rules one area out. */
function areasFor(limits: Limits, said: Area | undefined, limit: number | null): Area[] {
  if (said) return [said];
  return usualArea(limits, limit) === 'outside' ? ['outside'] : ['inside', 'outside'];
}

/** `keys` has each area's band, or nothing where the speed is free there. */
function outcomeOf(keys: (string | undefined)[]): Pick<FigureAnswer, 'bands' | 'remarks'> {
  const bands = [...new Set(keys.flatMap((key) => key ?? []))];
  if (!bands.length) return { bands, remarks: ['free'] };
  return { bands, remarks: bands.length > 1 ? ['byArea'] : keys.includes(undefined) ? ['freeOutside'] : [] };
}

/** A speed with its limit or its road, or an excess alone. */
export function speedAnswer(text: string, all: readonly Figure[], date: Day): FigureAnswer | undefined {
  const named = ABOUT_SPEED.test(text);
  const [first, second, third] = all
    .filter(({ unit, value }) => value >= 5 && value <= MAX_SPEED && (!unit || unit === 'kmh' || unit === 'percent'))
    .map((figure) => ({ ...figure, isExcess: figure.isExcess && figure.value <= MAX_EXCESS }));
  if (!first || third || (!named && ABOUT_OTHER.test(text))) return undefined;

  const limits = ruleOn(tables.limits, date);
  const fines = ruleOn(tables.fines, date);
  const among = [...fines.inside, ...fines.outside].map(({ offence }) => offence);
  const road = ROAD_WORDS.find(([, words]) => words.test(text))?.[0];
  const said = road && (road === 'town' ? 'inside' : 'outside');

  const percent = first.unit === 'percent';
  if (!second && (first.isExcess || percent)) {
    if (!named || percent !== (fines.measure === 'percent')) return undefined;
    const keys = areasFor(limits, said, null).map((area) => bandOf(fines[area], first.value, asItIs)?.offence);
    const reading = { kind: 'speedExcess', excess: first.value, percent } as const;
    return { reading, among, ...outcomeOf(keys), opens: ['Speed', { area: said, date }] };
  }

  const { limit, measured = first.value } = second
    ? (typedPair(first, second) ?? {})
    : { limit: generalLimit(limits, text, road) };
  const [vehicle] = limits.vehicles;
  if (!limit || !vehicle || (!second && (first.isLimit || measured <= limit))) return undefined;
  const input = { measured, limit, road: 'twoWay', vehicle, trailer: false, date } as const;
  const keys = areasFor(limits, said, limit).map(
    (area) => assessSpeed(tables, tariff, { ...input, area }, date)?.quote?.offence.key,
  );
  return {
    reading: { kind: 'speed', limit, measured, general: !second },
    among,
    ...outcomeOf(keys),
    opens: ['Speed', { limit: String(limit), measured: String(measured), area: said, date }],
  };
}
