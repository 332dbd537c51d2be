/** What a part of a notice speaks of. `person` is the driver, the owner or the vehicle, short of an address. */
export type Subject = 'offence' | 'home' | 'person' | 'issue' | 'service';

const OFFENCE = /lal(?!e\b)|olay|\bsuc|kabahat|ceza|tespit/;
const PERSON =
  /surucu|sahib|isleten|muhata[pb]|kisi|sah[is]|kimlik|soyad|dogum|borclu|mukellef|uygulanan|edenin|yapanin/;
const ISSUE = /duzenle|tanzim|gorevli|birim|memur|tutanagin|tutanak bilgi/;
const HOME = /adres|ikamet|nufus|yerlesim/;
const HEADING = /^[a-z /]{0,45}(bilgi\w*|detay\w*|[iu]n|duzenleyen\w*|sahibi|(yeri?|adresi|zamani)$):?$|^[a-z]+:?$/;

/** The subject that a heading such as "Sürücünün" or "İhlal bilgileri" opens. */
export function sectionOf(line: string): Subject | undefined {
  if (!HEADING.test(line)) return undefined;
  if (PERSON.test(line) || (HOME.test(line) && !OFFENCE.test(line))) return 'home';
  if (ISSUE.test(line)) return 'issue';
  if (/teblig|tebellug/.test(line)) return 'service';
  return OFFENCE.test(line) ? 'offence' : /arac|tescil/.test(line) ? 'person' : undefined;
}

/** The subject that a field turns to, if any. A line with no label can still be seen to be a home address. */
export function subjectOf(label: string, value: string): Subject | undefined {
  if (!label) return /^(sayin|ikamet|adres)|\b(daire|apt|kat)\W+\d/.test(value) ? 'home' : undefined;
  if (ISSUE.test(label) && !/tarih/.test(label)) return 'issue';
  if (OFFENCE.test(label) || /madde|tutar(?!a)/.test(label)) return 'offence';
  return HOME.test(label) ? 'home' : PERSON.test(label) ? 'person' : undefined;
}
