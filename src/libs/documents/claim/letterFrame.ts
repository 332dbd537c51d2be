import { BLANK } from '@/libs/documents/print/documentText';
import { PAPERS, type Letter } from '@/libs/forms/letterInput';
import { letterStrings } from '@/libs/i18n/accident/letters';
import { citeArticle } from '@/libs/i18n/citation/citation';
import type { Breach } from '@/types/accident';
import type { Accident, ClaimTables, LetterKind } from '@/types/claim';
import type { Block, PrintDocument, Signer } from '@/types/document';
import type { Day } from '@/types/primitives';
import { formatDay } from '@/utils/day';
import { formatPlate } from '@/utils/plate';

export interface LetterCase {
  accident: Accident;
  letter: Letter;
  signer: Signer;
  /** The other party's. A letter never states the writer's own. */
  breach: Breach | undefined;
  tables: ClaimTables;
  day: Day;
}

type Items = (string | false | null)[];

interface Parts {
  subject: string;
  /** Label and value, after those that both letters have. */
  particulars: [string, string][];
  explanations: Items;
  requests: Items;
}

const field = ([label, value]: [string, string]): Block => ({ kind: 'field', label, value: value.trim() });

function section(text: string, all: Items): Block[] {
  const items = all.filter((item): item is string => !!item);
  return items.length
    ? [
        { kind: 'heading', text },
        { kind: 'list', items },
      ]
    : [];
}

/** How the accident happened: the writer's own words, then the rule that the other party broke. */
export function accountOf({ letter, breach }: LetterCase): Items {
  const own = letter.account.replace(/\n\s*\n\s*/g, '\n\n');
  if (!breach || !letter.citeBreach) return [own];
  const [deed] = breach.text.tr.split('.');
  const articles = breach.articles.map(citeArticle).join(', ');
  const weight = breach.ground ? ` Bu ihlal, KTK m. 84/${breach.ground} uyarınca asli kusur sayılır.` : '';
  return [own, `Karşı tarafın kazada payı olan kural ihlali şudur: ${deed} (${articles}).${weight}`];
}

/** A letter to an insurer. What is not known prints as a line to fill in by hand. */
export function letterDocument(
  kind: LetterKind,
  { accident, letter, signer, day }: LetterCase,
  parts: Parts,
): PrintDocument {
  const sender: [string, string][] = [
    ['Başvuran', signer.name],
    ['T.C. kimlik no', signer.idNumber],
    ['Adres', signer.address],
    ['Cep telefonu', letter.phone],
    ['Konu', parts.subject],
  ];
  const particulars: [string, string][] = [
    ['Kaza tarihi', formatDay(accident.date)],
    ['Kaza yeri', letter.place],
    ['Başvuranın aracı', signer.plate],
    ['Karşı araç', formatPlate(letter.otherPlate)],
    ['Poliçe no', letter.policy],
    ['Hasar dosya no', letter.fileNumber],
    ...parts.particulars,
  ];
  const papers = PAPERS[kind].map((paper) => letter.papers.includes(paper) && letterStrings.tr.papers[paper]);
  return {
    blocks: [
      // A company's name keeps its letter case: Turkish capitals would misspell a foreign one.
      { kind: 'title', text: `${letter.insurer || BLANK}\nHASAR BİRİMİNE` },
      ...sender.map(field),
      { kind: 'heading', text: 'KAZA BİLGİLERİ' },
      ...particulars.map(field),
      ...section('AÇIKLAMALAR', parts.explanations),
      ...section('SONUÇ VE İSTEM', parts.requests),
      {
        kind: 'paragraph',
        text: 'talep ederim. Fazlaya ilişkin haklarım ile Sigorta Tahkim Komisyonuna ve mahkemeye başvurma hakkım saklıdır.',
      },
      { kind: 'signature', lines: [formatDay(day), signer.name.trim() || BLANK, 'İmza'] },
      ...section('EKLER', papers),
    ],
  };
}
