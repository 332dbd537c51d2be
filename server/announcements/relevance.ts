import { fold } from '@/utils/text';

/** Traffic and vehicles that are not on a road. */
const ELSEWHERE = /\b(hava|deniz|gemi|demiryolu|internet|sebeke) (arac\w* )?trafi\w*|\b(hava|deniz|demiryolu) arac\w*/g;

/** Land seized for a road, and the staff and schools of road agencies. */
const HOUSEKEEPING = /kamulastir|gorevde yukselme|disiplin amir|universitesi|\batama/;

const SUBJECTS = [
  'trafi[kg]',
  'karayolu(yla| ile)? (tasima|tasin|tasimacilig|altyapi(si)? guvenli[gk])',
  'karayoluyla',
  'karayollari (motorlu|genel mudurlugunun hizmetleri)',
  'surucu',
  'motorlu (tasit|arac|bisiklet)',
  'arac(larin)? (muayene|yuklen|imal|satis|tescil)',
  'takograf',
  'skuter',
  'kis lastig',
  'okul servis',
  'egzoz',
  'gecis ucret',
  'otoyol',
  'kabahatler kanunu',
  'tebligat (kanunu|yonetmelig)',
  'yeniden degerleme orani',
];
const ON_TOPIC = new RegExp(`\\b(${SUBJECTS.join('|')})`);

/** Whether a gazette title says that its item concerns road traffic. */
export function concernsTraffic(title: string): boolean {
  const words = fold(title);
  return !HOUSEKEEPING.test(words) && ON_TOPIC.test(words.replace(ELSEWHERE, ''));
}

type HiddenKind = 'law' | 'communique' | 'ruling';

/** Any law counts, since one that is named for another subject can still amend the traffic law in its last articles. */
const HIDDEN: [HiddenKind, RegExp][] = [
  ['law', /\bkanunu?$|kanun hukmunde kararname$/],
  ['communique', /\b(vergi usul kanunu|tahsilat|harclar kanunu) genel teblig|alacaklarin yeniden yapilandir/],
  [
    'ruling',
    /^anayasa mahkemesinin .*karar|^(yargitay|danistay|uyusmazlik mahkemesi).*(ait karar|kurulu(nun)? .*karar)/,
  ],
];

/** Treaties, last year's accounts, the audits of parties' books, and the courts' own staffing. */
const NEVER_ON_ROADS = /uygun bulunduguna|kesin hesap|siyasi parti mali denetimi|secilmesi|is bolumu/;

/** The kind of an item whose title does not tell its subject, so that its text has to be read. */
export function hiddenKind(title: string): HiddenKind | undefined {
  const words = fold(title);
  return NEVER_ON_ROADS.test(words) ? undefined : HIDDEN.find(([, pattern]) => pattern.test(words))?.[0];
}

interface Sign {
  /** Without spaces or punctuation, as `subjectIn` reads the text. */
  words: RegExp;
  /** For the reader of the radar. */
  says: string;
  only?: HiddenKind;
  /** How far into the text to look, in letters. */
  within?: number;
}

/** A ruling names the law under review on its first page. Later it cites the general laws in passing. */
const OPENING = 1500;

/** The most telling first. */
const SIGNS: Sign[] = [
  {
    // The sentence that sets the rate. Many communiqués apply it to their own amounts.
    words: /yenidendegerlemeorani.{0,80}olarak(tespitedil|belirlen|ilanedil)mistir/,
    says: 'Metinde, trafik cezalarının her yıl artırıldığı yeniden değerleme oranı yer alıyor.',
    only: 'communique',
  },
  { words: /trafik(idari)?(para)?ceza/, says: 'Metinde trafik cezaları geçiyor.' },
  { words: /(?<!\d)2918sayili|karayollaritrafikkanun/, says: 'Metinde Karayolları Trafik Kanunu geçiyor.' },
  { words: /karayollaritrafikyonetmelig/, says: 'Metinde Karayolları Trafik Yönetmeliği geçiyor.' },
  { words: /karayolutasima(kanun|yonetmelig)/, says: 'Metinde karayolu taşıma mevzuatı geçiyor.' },
  { words: /motorluaraclarzorunlumalisorumluluk|zorunlutrafiksigorta/, says: 'Metinde trafik sigortası geçiyor.' },
  { words: /kabahatlerkanun/, says: 'Metinde Kabahatler Kanunu geçiyor.', only: 'ruling', within: OPENING },
  { words: /kabahatlerkanunu(nun(ek|gecici)?\d|naasagidaki)/, says: 'Metinde Kabahatler Kanunu geçiyor.', only: 'law' },
  { words: /tebligatkanun/, says: 'Metinde Tebligat Kanunu geçiyor.', only: 'ruling', within: OPENING },
  { words: /tebligatkanunu(nun(ek|gecici)?\d|naasagidaki)/, says: 'Metinde Tebligat Kanunu geçiyor.', only: 'law' },
];

/** A sentence on what ties an item's text to road traffic, if anything does. */
export function subjectIn(text: string, kind: HiddenKind): string | undefined {
  // A PDF breaks words at line ends and between letters, so only the letters and digits are compared.
  const letters = fold(text.normalize('NFKC')).replace(/[^a-z\d]+/g, '');
  return SIGNS.find(({ words, only = kind, within }) => only === kind && words.test(letters.slice(0, within)))?.says;
}
