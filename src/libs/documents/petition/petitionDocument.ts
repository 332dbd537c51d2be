import { BLANK } from '@/libs/documents/print/documentText';
import { citeArticle } from '@/libs/i18n/citation/citation';
import { lastDayToServe } from '@/libs/law/notice/deadlines';
import type { PetitionCase } from '@/libs/law/petition/petitionCase';
import type { Block, PrintDocument, Signer } from '@/types/document';
import type { Ground, GroundsPack, GroundValue } from '@/types/ground';
import type { Day, Money } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { formatDay } from '@/utils/day';
import { formatMoney } from '@/utils/money';
import { formatPlate } from '@/utils/plate';
import { upperTurkish } from '@/utils/text';
import { disputesService, timingText } from './petitionTiming';

const SHORT_BLANK = BLANK.slice(0, 20);

/** The words that differ between an application to the magistrate and a suit in the administrative court. */
const FORUMS = {
  magistrate: {
    court: 'NÖBETÇİ SULH CEZA HÂKİMLİĞİNE',
    party: 'Başvuran',
    opponent: 'Karşı taraf',
    subject: 'İdari para cezasının kaldırılması istemidir.',
    remedy: 'Başvurumun kabulü ile idari para cezasının kaldırılmasına,',
    attached: 'Cezaya bağlı ceza puanı veya sürücü belgesini geri alma işlemi varsa bunların da kaldırılmasına,',
    procedure: ['Kabahatler K. m. 27', 'Kabahatler K. m. 28'],
  },
  administrative: {
    court: 'NÖBETÇİ İDARE MAHKEMESİ BAŞKANLIĞINA',
    party: 'Davacı',
    opponent: 'Davalı',
    subject: 'İdari para cezasının ve onunla birlikte uygulanan idari işlemin iptali istemidir.',
    remedy: 'İdari para cezasının ve onunla birlikte uygulanan idari işlemin iptaline,',
    attached: 'Cezaya bağlı ceza puanı veya sürücü belgesini geri alma işlemi varsa bunların da iptaline,',
    procedure: ['İYUK', 'Kabahatler K. m. 27'],
  },
};

const dayOrNothing = (day: Day | null | undefined): string => (day ? formatDay(day) : '');
const moneyOrNothing = (amount: Money | null | undefined): string => (amount ? formatMoney(amount, 'tr') : '');
const field = (label: string, value: string): Block => ({ kind: 'field', label, value: value.trim() });
const heading = (text: string): Block => ({ kind: 'heading', text });
const list = (items: (string | false)[]): Block => ({
  kind: 'list',
  items: items.filter((item): item is string => !!item),
});

/** A ground as the petition states it. What is not known prints as a blank. */
export function groundText({ text }: Ground, { assessment, learned, obstacleEnded }: PetitionCase): string {
  const { offenceDate, amount, difference, milder } = assessment;
  const law = difference?.higher ? difference.law : null;
  const values: Record<GroundValue, string> = {
    offenceDate: dayOrNothing(offenceDate),
    lastDayToServe: dayOrNothing(offenceDate && lastDayToServe(offenceDate)),
    amount: moneyOrNothing(amount),
    lawAmount: law?.maxAmount ? `en çok ${moneyOrNothing(law.maxAmount)}` : moneyOrNothing(law?.amount),
    milderAmount: moneyOrNothing(milder?.price.amount),
    milderFrom: dayOrNothing(milder?.from),
    learned: dayOrNothing(learned),
    obstacleEnded: dayOrNothing(obstacleEnded),
  };
  return text.replace(/\{\{(\w+)\}\}/g, (_, name: GroundValue) => values[name] || SHORT_BLANK);
}

function provision({ code }: Offence): string {
  if (code.startsWith('4925/')) return `4925 sayılı Karayolu Taşıma Kanunu m. ${code.slice(5)}`;
  if (code.startsWith('TMY-'))
    return `Tehlikeli Maddelerin Karayoluyla Taşınması Hakkında Yönetmelik m. ${code.slice(4)}`;
  return `2918 sayılı Karayolları Trafik Kanunu ${code.startsWith('Ek-') ? `ek m. ${code.slice(3)}` : `m. ${code}`}`;
}

function particulars(petition: PetitionCase, petitioner: Signer): Block[] {
  const { offence, offenceDate, district, amount, dates } = petition.assessment;
  const disputed = disputesService(petition);
  return [
    field('Tutanak seri ve sıra no', petition.serial),
    field('Plaka', formatPlate(petitioner.plate)),
    field('Uygulanan madde', offence ? provision(offence) : ''),
    field('Tutanaktaki ihlal tarihi', dayOrNothing(offenceDate)),
    field('Tutanaktaki ihlal yeri', district ? `${district.district} / ${district.province}` : ''),
    field('Ceza tutarı', moneyOrNothing(amount)),
    disputed
      ? field('Öğrenme tarihi', dayOrNothing(petition.learned))
      : field('Tebliğ tarihi', dates ? formatDay(dates.served) : 'Tebliğ edilmedi'),
  ];
}

function explanations(petition: PetitionCase, day: Day): Block {
  return list([
    timingText(petition, day),
    petition.assessment.administrative &&
      "Para cezasıyla birlikte idari yargının görev alanına giren bir işlem de uygulandığından, Kabahatler Kanunu'nun 27. maddesinin sekizinci fıkrası gereğince uyuşmazlığın tamamı Mahkemenizde görülmelidir.",
    ...petition.grounds.map((ground) => groundText(ground, petition)),
    petition.freeText.replace(/\n\s*\n\s*/g, '\n\n'),
    petition.paid &&
      "Ceza ödenmiştir. Kabahatler Kanunu'nun 17. maddesinin altıncı fıkrası gereğince ödeme, karara karşı kanun yoluna başvurma hakkımı ortadan kaldırmaz.",
  ]);
}

/** The petition in the order that courts expect. It states only what the driver entered or chose. */
export function petitionDocument(
  petition: PetitionCase,
  petitioner: Signer,
  { evidence, day }: Pick<GroundsPack, 'evidence'> & { day: Day },
): PrintDocument {
  const forum = FORUMS[petition.assessment.administrative ? 'administrative' : 'magistrate'];
  const articles = petition.grounds.flatMap((ground) => ground.articles.map(citeArticle));
  const attachments = petition.attachments.map((name) => evidence[name]?.tr ?? name);
  return {
    blocks: [
      { kind: 'title', text: `${upperTurkish(petition.courthouse) || SHORT_BLANK} ${forum.court}` },
      field(forum.party, petitioner.name),
      field('T.C. kimlik no', petitioner.idNumber),
      field('Adres', petitioner.address),
      field(forum.opponent, petition.authority),
      field('Konu', forum.subject + (petition.paid ? ' Ödenen tutarın iadesi de istenmektedir.' : '')),
      heading('İDARİ YAPTIRIM KARARI'),
      ...particulars(petition, petitioner),
      heading('AÇIKLAMALAR'),
      explanations(petition, day),
      heading('HUKUKİ NEDENLER'),
      {
        kind: 'paragraph',
        text: `${[...new Set([...forum.procedure, ...articles])].sort().join(', ')} ve ilgili mevzuat.`,
      },
      heading('DELİLLER'),
      {
        kind: 'paragraph',
        text: `${attachments.length ? 'Ekteki belgeler, idareden' : 'İdareden'} getirtilecek işlem dosyası ve her türlü yasal delil.`,
      },
      heading('SONUÇ VE İSTEM'),
      { kind: 'paragraph', text: 'Açıklanan nedenlerle;' },
      list([
        forum.remedy,
        forum.attached,
        petition.paid && 'Ödenen tutarın tarafıma iadesine,',
        'Yargılama giderlerinin karşı tarafa yükletilmesine',
      ]),
      { kind: 'paragraph', text: 'karar verilmesini saygılarımla talep ederim.' },
      { kind: 'signature', lines: [formatDay(day), forum.party, petitioner.name.trim() || BLANK, 'İmza'] },
      ...(attachments.length ? [heading('EKLER'), list(attachments)] : []),
    ],
  };
}
