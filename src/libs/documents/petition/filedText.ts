import { petitionTables } from '@/libs/content/petitionTables';
import { newFineInput } from '@/libs/forms/fineInput';
import { readPetition, readPetitionFacts } from '@/libs/forms/petitionInput';
import { courtTown } from '@/libs/law/notice/court';
import type { Unsigned } from '@/types/document';
import type { FirstFacts, Petition, PetitionInput } from '@/types/petition';
import type { Day } from '@/types/primitives';
import { parseMoney } from '@/utils/money';
import { parseDay } from '@/utils/parseDay';
import { field } from './parts';
import { petitionText } from './petitionDocument';
import type { Pleading } from './pleading';

/** The first release's words, which named no measure. */
function firstPleading({ ban, authority }: FirstFacts): Pleading {
  const attached = 'Cezaya bağlı ceza puanı veya sürücü belgesini geri alma işlemi varsa bunların da';
  if (ban !== 'yes') {
    return {
      court: 'NÖBETÇİ SULH CEZA HÂKİMLİĞİNE',
      party: 'Başvuran',
      opponent: [field('Karşı taraf', authority)],
      subject: 'İdari para cezasının kaldırılması istemidir.',
      forum: [],
      requests: ['Başvurumun kabulü ile idari para cezasının kaldırılmasına,', `${attached} kaldırılmasına,`],
      articles: ['5326/27', '5326/28'],
    };
  }
  const acts = 'İdari para cezasının ve onunla birlikte uygulanan idari işlemin';
  return {
    court: 'NÖBETÇİ İDARE MAHKEMESİ BAŞKANLIĞINA',
    party: 'Davacı',
    opponent: [field('Davalı', authority)],
    subject: `${acts} iptali istemidir.`,
    forum: [
      "Para cezasıyla birlikte idari yargının görev alanına giren bir işlem de uygulandığından, Kabahatler Kanunu'nun 27. maddesinin sekizinci fıkrası gereğince uyuşmazlığın tamamı Mahkemenizde görülmelidir.",
    ],
    requests: [`${acts} iptaline,`, `${attached} iptaline,`],
    laws: ['İYUK'],
    articles: ['5326/27'],
  };
}

/** The grounds that the first release offered here, and this one does not. */
const wasOffered = (id: string, { code }: FirstFacts): boolean =>
  id === 'prevented' || (id === 'parking-brief-stop' && /^61\/1-[ek]$/.test(code));

function firstText(input: PetitionInput, facts: FirstFacts, day: Day): Unsigned {
  const context = { tables: petitionTables, fines: [], drivers: [], vehicles: [], today: day };
  const typed = newFineInput({ ...facts, payment: facts.paid === 'yes' ? 'paid' : 'unpaid' }, context);
  const { soFar } = readPetition(input, readPetitionFacts(typed, context).value, petitionTables, day);
  const dropped = petitionTables.grounds.filter(({ id }) => input.grounds.includes(id) && wasOffered(id, facts));
  const grounds = [...new Set([...soFar.grounds, ...dropped])];
  const evidence = new Set([...soFar.evidence, ...dropped.flatMap((ground) => ground.evidence)]);
  const pleading = firstPleading(facts);
  return petitionText(
    {
      ...soFar,
      assessment: { ...soFar.assessment, amount: parseMoney(facts.amount).value ?? null },
      grounds,
      attachments: [...evidence].filter((name) => input.attachments.includes(name)),
      obstacleEnded: parseDay(input.obstacleEnded).value ?? null,
      courthouse: courtTown(input.courthouse) || soFar.courthouse,
    },
    { ...pleading, articles: [...pleading.articles, ...grounds.flatMap(({ articles }) => articles)] },
  );
}

/** What was filed. One that the first release marked filed is put together from its facts, in that release's words. */
export function filedText(input: PetitionInput, filed: NonNullable<Petition['filed']>): Unsigned {
  return 'text' in filed ? filed.text : firstText(input, filed.facts, filed.on);
}
