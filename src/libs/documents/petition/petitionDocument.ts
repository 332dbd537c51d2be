import { groundsPack } from '@/libs/content/grounds';
import { BLANK } from '@/libs/documents/print/documentText';
import { citeArticle } from '@/libs/i18n/citation/citation';
import { lastDayToServe } from '@/libs/law/notice/deadlines';
import type { PetitionCase } from '@/libs/law/petition/petitionCase';
import type { Block, Unsigned } from '@/types/document';
import type { Ground, GroundValue } from '@/types/ground';
import { upperTurkish } from '@/utils/text';
import {
  dayOrNothing,
  field,
  heading,
  list,
  moneyOrNothing,
  ownWords,
  paragraph,
  particulars,
  prayer,
  SHORT_BLANK,
} from './parts';
import { disputesService, timingText } from './petitionTiming';
import { pleadingOf } from './pleading';

/** How a magistrate examines an application. A ground may cite it, and a suit must not. */
const MAGISTRATE_PROCEDURE = '5326/28';

/** A ground as the petition states it. What is not known prints as a blank. */
export function groundText({ text }: Ground, { assessment, laterLaw, learned, obstacleEnded }: PetitionCase): string {
  const { offenceDate, amount, difference } = assessment;
  const law = difference?.higher ? difference.law : null;
  const values: Record<GroundValue, string> = {
    offenceDate: dayOrNothing(offenceDate),
    lastDayToServe: dayOrNothing(offenceDate && lastDayToServe(offenceDate)),
    amount: moneyOrNothing(amount),
    lawAmount: moneyOrNothing(law?.amount),
    milderFine:
      laterLaw?.milder && !laterLaw.amount
        ? 'ceza öngörmemektedir'
        : `${moneyOrNothing(laterLaw?.amount) || SHORT_BLANK} ceza öngörmektedir`,
    milderFrom: dayOrNothing(laterLaw?.from),
    learned: dayOrNothing(learned),
    obstacleEnded: dayOrNothing(obstacleEnded),
  };
  return text.replace(/\{\{(\w+)\}\}/g, (_, name: GroundValue) => values[name] || SHORT_BLANK);
}

function serviceField(petition: PetitionCase): Block {
  if (disputesService(petition)) return field('Öğrenme tarihi', dayOrNothing(petition.learned));
  const unserved = petition.serviceKnown ? 'Tebliğ edilmedi' : '';
  return field('Tebliğ tarihi', dayOrNothing(petition.assessment.dates?.served) || unserved);
}

/** The petition in the order that courts expect. It states only what the driver entered, chose or left standing. */
export function petitionText(petition: PetitionCase, pleading = pleadingOf(petition.assessment)): Unsigned {
  const { assessment, grounds, paid, day } = petition;
  const cited = grounds
    .flatMap(({ articles }) => articles)
    .filter((ref) => !assessment.administrative || ref !== MAGISTRATE_PROCEDURE);
  const articles = [...new Set([...pleading.articles, ...cited])].map(citeArticle).concat(pleading.laws ?? []);
  const attachments = petition.attachments.map((name) => groundsPack.evidence[name]?.tr ?? name);
  const body = [
    ...pleading.opponent,
    field('Konu', pleading.subject + (paid ? ' Ödenen tutarın iadesi de istenmektedir.' : '')),
    ...particulars(assessment),
    serviceField(petition),
    ...(pleading.notified ? [pleading.notified] : []),
    heading('AÇIKLAMALAR'),
    list([
      timingText(petition),
      ...pleading.forum,
      ...grounds.map((ground) => groundText(ground, petition)),
      ownWords(petition.freeText) || (!grounds.length && BLANK),
      pleading.stay ?? null,
      paid &&
        `${paid === 'all' ? 'Ceza' : 'Cezanın bir kısmı'} ödenmiştir. Kabahatler Kanunu'nun 17. maddesinin altıncı fıkrası gereğince ödeme, karara karşı kanun yoluna başvurma hakkımı ortadan kaldırmaz.`,
    ]),
    heading('HUKUKİ NEDENLER'),
    paragraph(`${articles.sort(pleading.order).join(', ')} ve ilgili mevzuat.`),
    heading('DELİLLER'),
    paragraph(
      `${attachments.length ? 'Ekteki belgeler, idareden' : 'İdareden'} getirtilecek işlem dosyası ve her türlü yasal delil.`,
    ),
    ...prayer([...pleading.requests, paid && 'Ödenen tutarın tarafıma iadesine,']),
  ];
  const to = `${upperTurkish(petition.courthouse) || SHORT_BLANK} ${pleading.court}`;
  return { to, party: pleading.party, body, day, attachments };
}
