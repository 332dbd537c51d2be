import type { District } from '@/types/court';
import type { Proposal } from '@/types/scan';
import { groupBy } from '@/utils/collections';
import { remember } from '@/utils/remember';
import { fold } from '@/utils/text';
import type { Field } from './fields';
import { candidatesOf, offer, proposeOne } from './proposal';
import { CLOCK, DATE, without } from './shapes';

/** More places than this are not one notice. */
const MAX_PLACES = 12;
const OF_OFFENCE =
  /(?:lal\w*|ceza\w*|olay|suc|kabahat\w*)(?: \w+)? (?:yeri?|adresi?|konumu?|mevkii?|\wli?|\wlce(?:si)?)\b|^\W*(?:yeri?|konum|mevki)\b/;
const IN_SENTENCE = /\b(?:\w+ ili,? )?\w+ ilcesi(?:nde)?\b/;
/** The driver's home and the issuing unit name districts too. */
const ELSEWHERE =
  /adres|ikamet|dogum|nufus|yerlesim|tescil|verildigi|birim|mudurlu|amirli|komutanl|hakimli|vergi daire/;
const STREET = /^(mah|mh|cad|cd|sok|sk|bul(v|$)|blv|yolu|karayolu|otoyol|koprusu|kavsa|istikamet|yonu)/;
const HOUSE = /\b(mah|mh|mahallesi|sok|sk|no|daire|apt)\b/;

const indexes = new WeakMap<readonly District[], Record<'district' | 'province', Map<string, District[]>>>();

const wordsOf = (text: string): string[] => without(text, DATE, CLOCK).match(/[a-z\d]+/g) ?? [];

/** The districts that a stretch of text names: with their province, and by their own name alone. */
function namedIn(
  text: string,
  districts: readonly District[],
): { paired: District[]; alone: District[]; hasProvince: boolean } {
  const index = remember(indexes, districts, () => ({
    district: groupBy(districts, ({ district }) => fold(district)),
    province: groupBy(districts, ({ province }) => fold(province)),
  }));
  const names = wordsOf(text).flatMap((word, at, words) =>
    STREET.test(words[at + 1] ?? '') && !index.district.has(words[at + 1] ?? '')
      ? []
      : [word, `${words[at - 1]} ${word}`],
  );
  const found = names.flatMap((name) => index.district.get(name) ?? []);
  return {
    paired: found.filter(({ province }) => names.includes(fold(province))),
    alone: found.filter(({ district }) => district !== 'Merkez'),
    hasProvince: names.some((name) => index.province.has(name)),
  };
}

const idsOf = (found: readonly District[]): string[] => found.map(({ id }) => id);

interface Place {
  own: string;
  /** The line under it, on which it may run on. */
  next: string;
}

function resolve(all: readonly Place[], districts: readonly District[]): Proposal<string> {
  const places = all.slice(0, MAX_PLACES);
  const own = namedIn(places.map((place) => place.own).join(' 0 '), districts);
  if (own.paired.length) return proposeOne(idsOf(own.paired));
  const { paired, alone } = namedIn(places.map((place) => `${place.own} ${place.next}`).join(' 0 '), districts);
  if (paired.length)
    return own.alone.every((one) => paired.includes(one))
      ? proposeOne(idsOf(paired))
      : offer(idsOf([...own.alone, ...paired]));
  // Many a district is also a word or a neighbourhood, so without its province it must end the field.
  const endsField = ({ district }: District): boolean =>
    places.some((place) =>
      [wordsOf(place.own.replace(/ ilcesi\w*/, '')).at(-1), wordsOf(place.next).join(' ')].includes(fold(district)),
    );
  return alone.every(endsField) && !own.hasProvince ? proposeOne(idsOf(alone)) : offer(idsOf(alone));
}

/** The district of the offence, which decides the court. */
export function readDistrict(fields: readonly Field[], districts: readonly District[]): Proposal<string> {
  /** Called the offence's; a bare "İl / İlçe"; and a bare one among the driver's or the officer's details. */
  const [named, bare, doubtful]: [Place[], Place[], Place[]] = [[], [], []];
  fields.forEach(({ label, value, kind, subject }, at) => {
    const ofOffence = OF_OFFENCE.exec(kind === 'place' ? label : value);
    const rest =
      kind === 'place'
        ? value
        : ofOffence
          ? value.slice(ofOffence.index + ofOffence[0].length)
          : IN_SENTENCE.exec(value)?.[0];
    if (rest === undefined || (!ofOffence && ELSEWHERE.test(label || value))) return;
    const own = rest.slice(0, ELSEWHERE.exec(rest)?.index);
    const below = fields[at + 1];
    const next =
      below && own === rest && !below.label && ![ELSEWHERE, HOUSE].some((other) => other.test(below.value))
        ? below.value
        : '';
    if (ofOffence) named.push({ own, next });
    else if (!subject || subject === 'offence') bare.push({ own, next });
    else if (subject !== 'home' || !label) doubtful.push({ own, next });
  });

  const [stated, together] = [resolve(named, districts), resolve([...named, ...bare], districts)];
  const rivals = candidatesOf(stated);
  if (together.value && (!rivals.length || rivals.includes(together.value))) return together;
  const candidates = [...rivals, ...candidatesOf(together)];
  if (candidates.length) return offer(candidates);

  const loose = fields.filter(({ line, subject }) => subject !== 'home' && !ELSEWHERE.test(line) && !HOUSE.test(line));
  const { paired } = namedIn(loose.map(({ line }) => line).join(' 0 '), districts);
  return offer([...candidatesOf(resolve(doubtful, districts)), ...idsOf(paired)]);
}
