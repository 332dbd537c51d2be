import { isTimed } from '@/libs/law/licence/measures';
import type { Assessment } from '@/libs/law/notice/assessment';
import type { Block } from '@/types/document';
import type { ArticleRef } from '@/types/primitives';
import { allOf, capital, contestedActs, field, series } from './parts';

/** The words that differ with the court and with what is contested. */
export interface Pleading {
  court: string;
  party: string;
  opponent: Block[];
  subject: string;
  /** It follows the fine's day of service. */
  notified?: Block;
  /** Why this court hears it. They stand before the grounds. */
  forum: (string | false)[];
  /** Why execution should be stayed. It follows the grounds. */
  stay?: string;
  requests: string[];
  articles: ArticleRef[];
  /** Laws that are cited whole. */
  laws?: string[];
  /** How the citations are put in order. Without it, letter by letter. */
  order?: (one: string, other: string) => number;
}

const padded = (citation: string): string => citation.replace(/\d+/g, (number) => number.padStart(4, '0'));
const byNumber = (one: string, other: string): number => (padded(one) < padded(other) ? -1 : 1);

/** What should follow once the acts fall. An administrative court only annuls, and gives no orders (İYUK 2/2). */
export function consequences({ resolved, measures, administrative }: Assessment): {
  licence: string[];
  points: string[];
} {
  const taken = !administrative && measures.some(({ kind, contested }) => kind === 'licence' && contested);
  const points = `Bu tutanağa dayanılarak ceza puanı verilmişse ${administrative ? 'iptaline' : 'silinmesine'},`;
  return {
    licence: taken ? ['Sürücü belgemin geri verilmesine,'] : [],
    points: resolved?.points === 0 ? [] : [points],
  };
}

function beforeMagistrate(assessment: Assessment): Pleading {
  const acts = contestedActs(assessment);
  const licence = assessment.measures.find(({ kind, contested }) => kind === 'licence' && contested);
  const after = consequences(assessment);
  return {
    court: 'NÖBETÇİ SULH CEZA HÂKİMLİĞİNE',
    party: 'Başvuran',
    opponent: [field('Karşı taraf', assessment.papers.authority)],
    subject: `${capital(allOf(acts))} kaldırılması istemidir.`,
    forum: [
      !!licence &&
        "Sürücü belgesine ilişkin işlem bir idari yaptırımdır. Karayolları Trafik Kanunu'nun 112. maddesi bu işlem için ayrı bir kanun yolu göstermediğinden, Kabahatler Kanunu'nun 27. maddesinin birinci fıkrası gereğince Hâkimliğinizce incelenmelidir" +
          (licence.term === 'cancelled' ? '.' : ' (Uyuşmazlık Mahkemesi, 04.05.2026, E. 2026/124, K. 2026/262).'),
      assessment.ban === 'other' &&
        'Trafikten men edilen araç başkası adına kayıtlıdır. Men işlemi hakkımda tesis edilmediğinden ve bu başvurunun konusu olmadığından Hâkimliğinizin görevini etkilemez (Uyuşmazlık Mahkemesi, 04.05.2026, E. 2026/173, K. 2026/246).',
    ],
    requests: [
      ...acts.map((act, index) => `${index ? capital(act) : `Başvurumun kabulü ile ${act}`} kaldırılmasına,`),
      ...after.licence,
      ...after.points,
    ],
    order: byNumber,
    articles: ['5326/27', '5326/28', ...(licence ? ['2918/112'] : [])],
  };
}

function beforeAdministrativeCourt(assessment: Assessment): Pleading {
  const acts = contestedActs(assessment);
  const contested = assessment.measures.filter((measure) => measure.contested);
  const timed = contested.some(({ term }) => isTimed(term));
  const lost = [...new Set(contested.map(({ kind }) => (kind === 'ban' ? 'aracımdan' : 'sürücü belgemden')))];
  return {
    court: 'NÖBETÇİ İDARE MAHKEMESİ BAŞKANLIĞINA\n(Yürütmenin durdurulması istemlidir)',
    party: 'Davacı',
    opponent: [field('Davalı', assessment.papers.authority), field('Davalının adresi', '')],
    subject: `${capital(allOf(acts))} iptali ve yürütmenin durdurulması istemidir.`,
    // İYUK 3/2-c asks for this day of every act, and the app knows it only of the fine.
    notified: field(`Diğer ${contested.length > 1 ? 'işlemlerin' : 'işlemin'} bildirim tarihi`, ''),
    forum: [
      (assessment.ban === 'yes' ? 'Trafikten men edilen araç adıma kayıtlıdır. ' : '') +
        "Para cezasıyla aynı işlem kapsamında hakkımda idari yargının görev alanına giren bir karar da verildiğinden, Kabahatler Kanunu'nun 27. maddesinin sekizinci fıkrası gereğince uyuşmazlığın tamamı Mahkemenizde görülmelidir.",
    ],
    stay:
      `Dava konusu işlemler aynı tespite dayanmaktadır ve açıklanan nedenlerle açıkça hukuka aykırıdır. ${capital(series(lost))} ` +
      "yoksun kaldığım süre sonradan geri verilemeyeceğinden, uygulanmaları telafisi güç zarar doğurur. İdari Yargılama Usulü Kanunu'nun 27. maddesindeki iki şart birlikte gerçekleşmiştir." +
      (timed
        ? ' Süreli işlemin etkisi uygulanmakla tükeneceğinden, yürütmenin idarenin savunması beklenmeden durdurulması gerekir.'
        : ''),
    requests: [
      `${timed ? 'İdarenin savunması beklenmeden ve teminat' : 'Teminat'} aranmaksızın, dava sonuçlanıncaya kadar yürütmenin durdurulmasına,`,
      ...acts.map((act) => `${capital(act)} iptaline,`),
      ...consequences(assessment).points,
    ],
    order: byNumber,
    articles: [
      '2577/2',
      '2577/3',
      '2577/7',
      '2577/27',
      '5326/27',
      ...contested.flatMap(
        ({ kind }) => ({ licence: ['2918/112'], probation: ['2918/112', '2918/ek-17'], ban: [] })[kind],
      ),
    ],
  };
}

export function pleadingOf(assessment: Assessment): Pleading {
  return assessment.administrative ? beforeAdministrativeCourt(assessment) : beforeMagistrate(assessment);
}
