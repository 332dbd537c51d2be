import { calculators } from '@/libs/content/calculators';
import { groundsPack } from '@/libs/content/grounds';
import { lawTables } from '@/libs/content/lawTables';
import { tariff } from '@/libs/content/tariff';
import { newFineInput, readFine } from '@/libs/forms/fineInput';
import { assessAlcohol } from '@/libs/law/calculators/alcohol';
import { assessSpeed } from '@/libs/law/calculators/speed';
import { resolveAmong } from '@/libs/law/licence/resolve';
import { nextStepOf } from '@/libs/law/notice/nextStep';
import { bansVehicle, ladder, quoteCode, takesLicence } from '@/libs/law/tariff/tariff';
import { formatDay } from '@/utils/day';
import { formatMoney } from '@/utils/money';
import { derivedFine, fine } from '@test/records';
import { petitionText } from './petitionDocument';
import { plainText, readCase } from './testing/petitions';

const TODAY = '2027-01-06';
const grounds = groundsPack.grounds.map(({ id }) => id);
const rungs = tariff.offences.flatMap((offence) =>
  offence.periods.flatMap(({ from }) => ladder(tariff, offence, from)),
);
const length = (term) =>
  /^(\d+)([dmy])/
    .exec(term)
    ?.slice(1)
    .map((part) => ({ d: 'gün', m: 'ay', y: 'yıl' })[part] ?? part)
    .join(' ');

function measuresIn(quote, challenge) {
  const contested = challenge.includes('licence') || takesLicence(quote);
  const licence =
    quote.licence === 'cancelled'
      ? 'ürücü belgesinin iptaline'
      : `${length(quote.licence) ?? '.'} süreyle geri alınmasına`;
  const timed = bansVehicle(quote) && length(quote.vehicleBan);
  const ban =
    quote.vehicleBan === 'confiscated'
      ? 'el konulmasına'
      : `${timed ? `${timed} süreyle ` : ''}trafikten men edilmesine`;
  return [
    contested && [licence, 'L1'],
    challenge.includes('ban') && [ban, 'B1'],
    challenge.includes('probation') && ['day sürücü belgesinin iptaline', 'P1'],
  ].flatMap((named) =>
    named ? `${named[0]} ilişkin ${formatDay(quote.day)} tarihli ve ${named[1]} sayılı işlemin` : [],
  );
}

test.each(['', 'licence', 'ban', 'probation', 'licence,ban,probation'])(
  'with the challenge "%s", every rung of every offence names its measures, and pleads only what its court hears',
  (challenge) => {
    const administrative = /ban|probation/.test(challenge);
    const foreign = administrative
      ? /SULH CEZA|Hâkimliğiniz|Kabahatler K\. m\. 28|27\. maddesinin ikinci fıkrası/
      : /İDARE MAHKEMESİ|Mahkemeniz|İYUK|İdari Yargılama|ürütmenin/;
    const pleaded = new Set();
    const faults = rungs.flatMap((quote) => {
      const { offence, day, occurrence } = quote;
      const records = { licenceRecord: 'L1', banRecord: 'B1', probationRecord: 'P1' };
      const values = {
        code: offence.key,
        offence: day,
        notified: day,
        occurrence: `${occurrence}`,
        challenge,
        grounds,
        ...records,
      };
      const { soFar } = readCase(values, TODAY);
      soFar.grounds.forEach(({ id }) => pleaded.add(id));
      const text = plainText(petitionText(soFar));
      const [subject, requests] = [/Konu: .*/.exec(text)[0], text.split('SONUÇ VE İSTEM')[1]];
      const named = measuresIn(quote, challenge);
      return [
        ...named.filter((words) => !subject.includes(words) || !requests.includes(words)),
        subject.split('sayılı işlemin').length - 1 !== named.length && 'another measure',
        /L1|P1/.test(subject) && !text.includes('KTK m. 112') && 'no KTK 112',
        administrative &&
          !(requests.includes('yürütmenin durdurulmasına') && /İYUK m\. 3, İYUK m\. 7, İYUK m\. 27/.test(text)) &&
          'no stay',
        foreign.exec(text)?.[0],
        /\{\{|undefined|null|NaN|işlemi varsa/.exec(text)?.[0],
      ].flatMap((fault) => (fault ? `${offence.key} #${occurrence} ${day}: ${fault}` : []));
    });
    expect(faults).toEqual([]);
    expect(grounds.filter((id) => !pleaded.has(id))).toEqual(administrative ? ['prevented'] : []);
  },
);

const [vehicle] = calculators.speed.limits[0].vehicles;
const speed = (measured) => (date) =>
  assessSpeed(
    calculators.speed,
    tariff,
    { limit: 50, measured, area: 'inside', road: 'twoWay', vehicle, trailer: false, date },
    TODAY,
  ).quote;
const drink = (date) =>
  assessAlcohol(calculators.alcohol, tariff, {
    value: 0.8,
    unit: calculators.alcohol.units[0],
    vehicle: 'car',
    delay: null,
    date,
  }).quote;

test.each([
  ['47/1-b', '2027-01-03', ['2026-04-15', '2026-02-26'], 2, null],
  ['73/c', '2026-12-30', ['2026-04-15', '2026-09-01'], 3, null],
  ['23/4', '2027-01-03', [], 1, null],
  ['51/2-a-7', '2027-01-03', [], 1, speed(96)],
  ['51/2-a', '2026-02-10', [], 1, speed(56)],
  ['48/5', '2027-01-03', ['2025-05-01'], 2, null],
  ['48/5', '2027-01-03', [], 1, drink],
])('%s on %s reads the same in the guide, calculator, fine and petition', (code, day, earlier, nth, calculate) => {
  const fines = earlier.map((on) => derivedFine(code, on));
  const guide = quoteCode(tariff, code, day, nth);
  if (calculate) expect(calculate(day)).toEqual(guide);
  for (const challenge of ['licence', 'ban']) {
    const link = { code, offence: day, notified: '2027-01-04', challenge };
    const context = { tables: lawTables, fines, drivers: [], vehicles: [], today: TODAY };
    const form = readFine(newFineInput(link, context), context).value;
    const saved = resolveAmong(fine(form.details), fines, tariff);
    const petition = readCase(link, TODAY, fines).soFar;
    expect([
      [form.assessment.amount, form.assessment.quote.occurrence, form.assessment.lastDay.day],
      [saved.amount, saved.quote.occurrence, nextStepOf(saved, lawTables.holidays, TODAY).day],
      [petition.assessment.amount, petition.assessment.quote.occurrence, petition.period.advised.day],
    ]).toEqual(Array(3).fill([guide.price.amount, nth, '2027-01-19']));
    expect(plainText(petitionText(petition))).toContain(`Ceza tutarı: ${formatMoney(guide.price.amount, 'tr')}`);
  }
});
