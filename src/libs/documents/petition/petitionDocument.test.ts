import { groundsPack } from '@/libs/content/grounds';
import { conflictAmong } from '@/libs/law/petition/grounds';
import { fine } from '@test/records';
import { petitionText } from './petitionDocument';
import { plainText, readCase } from './testing/petitions';

const TODAY = '2027-01-06';
const BASE = {
  code: '73/c',
  offence: '2026-12-01',
  notified: '2027-01-04',
  amount: '5000',
  district: '1231',
  grounds: ['wrong-plate'],
};

const read = (input, { day = TODAY, otherFines = [] } = {}) => readCase({ ...BASE, ...input }, day, otherFines);
const text = (input, day = TODAY) => plainText(petitionText(read(input, { day }).soFar));
const supportOf = (id, input, context) =>
  read(input, context).soFar.offered.find(({ ground }) => ground.id === id)?.support;
const IN_TIME = 'süresi içinde sunulmaktadır';

describe('the grounds', () => {
  test.each(['73/c', '78/1-a', '61/1-b', '61/1-n', '60/1-a', '51/2-a-4', '51/2-b-9', '47/1-b'])(
    '%s has three of its own',
    (code) =>
      expect(read({ code }).soFar.offered.filter(({ ground }) => ground.offences).length).toBeGreaterThanOrEqual(3),
  );

  test('a lapsed fine has that ground first, and one served on 31 December does not', () => {
    const lapsed = { offence: '03.11.2025', amount: '', grounds: ['wrong-plate', 'lapsed'] };
    expect(read({ ...lapsed, notified: '01.01.2027' }).soFar.offered[0]).toMatchObject({
      ground: { id: 'lapsed' },
      support: 'supported',
    });
    expect(supportOf('lapsed', { ...lapsed, notified: '31.12.2026' })).toBe('contradicted');
    expect(supportOf('lapsed', { ...lapsed, notified: '' })).toBe('open');
    expect(supportOf('lapsed', { ...lapsed, method: 'not_served' })).toBe('open');
    expect(text(lapsed)).toContain('en geç 31.12.2026');
  });

  test('only an amount above every lawful reading supports "wrong amount"', () => {
    const supports = ['5000', '5000,01', '10000', '3750'].map((amount) => supportOf('wrong-amount', { amount }));
    expect(supports).toEqual(['contradicted', 'supported', 'open', 'contradicted']);
    expect(text({ amount: '7000', grounds: ['wrong-amount'] })).toMatch(/7\.000,00 TL ceza.*5\.000,00 TL olmalıdır/);
  });

  test('a second red light on one day is lawful, and so is its doubled amount', () => {
    const second = { code: '47/1-b', amount: '10000' };
    const context = { otherFines: [fine({ offenceDate: BASE.offence })] };
    expect(['fined-twice', 'wrong-amount'].map((id) => supportOf(id, second, context))).toEqual([
      'open',
      'contradicted',
    ]);
  });

  test('a calculated amount supports nothing against the notice', () => {
    expect(supportOf('wrong-amount', { offence: '2027-01-02', amount: '6392' })).toBe('open');
  });

  test('56 in a 50 on 10.02.2026 has the milder law, as the speed calculator says', () => {
    const old = { code: '51/2-a', offence: '2026-02-10', amount: '', grounds: ['milder-law'], limit: '50' };
    expect(['', '56', '61'].map((measured) => supportOf('milder-law', { ...old, measured }))).toEqual([
      'open',
      'supported',
      'contradicted',
    ]);
    expect(text({ ...old, measured: '56' })).toMatch(/27\.02\.2026 tarihinde.*2\.000,00 TL ceza öngörmektedir/);
    expect(text({ ...old, measured: '56', area: 'outside' })).toContain('ceza öngörmemektedir');
    expect(supportOf('milder-law', { code: '51/2-a-1' })).toBeUndefined();
  });

  test('an early offence can have been counted only in a repeat whose look-back reaches it', () => {
    const on = (offence, amount) =>
      supportOf('early-repeat', { offence, notified: offence, amount }, { day: '2027-03-01' });
    expect([
      on('2026-12-01', '10000'),
      on('2026-12-01', '5000'),
      on('2027-02-26', '12783'),
      on('2027-02-27', '12783'),
    ]).toEqual(['open', 'contradicted', 'open', undefined]);
  });

  test('a brief stop is not offered where stopping is banned too', () => {
    expect(['61/1-b', '61/1-e', '61/1-k'].map((code) => supportOf('parking-brief-stop', { code }))).toEqual([
      'open',
      undefined,
      undefined,
    ]);
  });

  test('a ground of another article drops out, and contradicting ones are noticed', () => {
    expect(read({ grounds: ['red-officer'] }).problems.grounds).toBeDefined();
    const conflicts = (id) => !!conflictAmong(read({ grounds: ['sold', id] }).value.grounds);
    expect(['phone-parked', 'rented', 'lapsed'].map(conflicts)).toEqual([true, true, false]);
  });

  test('no ground leaves a placeholder or "undefined" behind, even with nothing entered', () => {
    const grounds = groundsPack.grounds.map(({ id }) => id);
    for (const code of ['', '73/c', '78/1-a', '61/1-o', '51/2-a-1', '47/1-b'])
      expect(text({ code, grounds, offence: '', amount: '', district: '', method: 'not_served' })).not.toMatch(
        /\{\{|undefined|null/,
      );
  });
});

describe('the petition', () => {
  test('states payment and attachments only where the driver did', () => {
    expect(text({})).not.toMatch(/öden|iade|EKLER|Ekteki/i);
    const paid = text({ payment: 'paid', attachments: ['receipt', 'medical'] });
    expect(paid).toMatch(/tarafıma iadesine[^]*EKLER\n1\. Ödeme belgesi$/);
  });

  test('prints blank lines for what is left empty', () => {
    expect(text({})).toMatch(/Başvuran: \.{20}.*\nT\.C\. kimlik no: \.{20}.*\nAdres: \.{20}/);
    expect(text({ district: '' })).toMatch(/^\.{20} NÖBETÇİ SULH CEZA/);
  });

  test('says why it is in time when a holiday moved the last day, and makes no claim a day later', () => {
    const feast = { notified: '22.02.2027' };
    expect(text(feast, '2027-03-12')).toMatch(/09\.03\.2027 resmî tatile \(Ramazan.*12\.03\.2027 tarihinde biter/);
    expect(text(feast, '2027-03-12')).toContain(IN_TIME);
    expect(text(feast, '2027-03-13')).not.toContain(IN_TIME);
  });

  test('counts from the day of learning after defective service, and concedes no service', () => {
    const late = { notified: '02.12.2026', grounds: ['defective-service'] };
    expect(text({ ...late, learned: '22.12.2026' })).toContain(IN_TIME);
    expect(text({ ...late, learned: '21.12.2026' })).not.toContain(IN_TIME);
    expect(text(late)).not.toMatch(/02\.12\.2026|süresi içinde sunul/);
  });

  test('allows seven days after force majeure', () => {
    const late = { notified: '02.12.2026', grounds: ['prevented'] };
    expect(text({ ...late, obstacleEnded: '30.12.2026' })).toContain(IN_TIME);
    expect(text({ ...late, obstacleEnded: '29.12.2026' })).not.toContain(IN_TIME);
  });

  test('goes to the administrative court only on the driver’s word', () => {
    expect(read({ code: '46/2-g' }).problems.ban).toBeDefined();
    expect(text({ code: '46/2-g', ban: 'no' })).toMatch(/^ANKARA NÖBETÇİ SULH CEZA/);
    expect(text({ ban: 'yes' })).toMatch(/^\.+ NÖBETÇİ İDARE MAHKEMESİ[^]*altmış günlük/);
    expect(text({ code: '46/2-g', ban: 'other' })).toMatch(
      /^ANKARA NÖBETÇİ SULH CEZA[^]*K\. 2026\/262[^]*K\. 2026\/246/,
    );
  });

  test('makes up no seat for the administrative court', () => {
    const to = (typed) => text({ challenge: 'ban', ...typed }).split(' NÖBETÇİ')[0];
    expect([{ courthouse: 'Polatlı' }, { seat: 'Polatlı' }, { seat: 'izmir 2. idare' }].map(to)).toEqual([
      '.'.repeat(20),
      '.'.repeat(20),
      'İZMİR',
    ]);
    expect(read({ challenge: 'ban', seat: 'Polatlı' }).problems.seat).toBeDefined();
  });

  test('does not call a notice unserved because its day is not typed yet', () => {
    expect(text({ notified: '' })).not.toMatch(/tebliğ edilmedi/i);
  });
});

test.each([
  ['Bakırköy', 'BAKIRKÖY'],
  ['Bakırköy 2. Sulh Ceza Hâkimliği', 'BAKIRKÖY'],
  ['İSTANBUL ANADOLU NÖBETÇİ SULH CEZA HAKİMLİĞİ', 'İSTANBUL ANADOLU'],
  ['izmir adliyesi', 'İZMİR'],
  ['Sulh Ceza Hâkimliği', 'ANKARA'],
])('a court typed as "%s" is addressed once', (courthouse, town) => {
  expect(text({ courthouse }).split('\n')[0]).toBe(`${town} NÖBETÇİ SULH CEZA HÂKİMLİĞİNE`);
});

test('service that is still ahead is not stated as past', () => {
  expect(text({ method: 'electronic' }, '2027-01-09')).toContain('09.01.2027 tarihinde tebliğ edilmiş sayılacaktır');
  expect(text({ method: 'electronic' }, '2027-01-10')).toContain('09.01.2027 tarihinde tebliğ edilmiş sayılmıştır');
});

test('a service day from the tax office is stated with no day of arrival', () => {
  expect(text({ method: 'electronic_served' })).toMatch(
    /gönderilmiş, 04\.01\.2027 tarihinde tebliğ edilmiş sayılmıştır.*19\.01\.2027/,
  );
});

test('"I missed the period" is contradicted until the last day has passed', () => {
  expect(['2027-01-19', '2027-01-20'].map((day) => supportOf('prevented', {}, { day }))).toEqual([
    'contradicted',
    'open',
  ]);
});

test('a probationer contests the withdrawal that the cancellation rests on, unless they say otherwise', () => {
  const probationer = { code: '48/5', amount: '', challenge: 'probation' };
  expect(text(probationer)).toMatch(/Konu: .*6 ay süreyle geri alınmasına.*aday sürücü belgesinin iptaline/);
  expect(text({ ...probationer, licence: 'no' })).not.toContain('geri alınmasına');
});

test('a suit has a line for each act’s notification, and its request holds the whole stay', () => {
  const timed = text({ code: '23/4', amount: '', challenge: 'ban' });
  expect(timed).toMatch(/Diğer işlemlerin bildirim tarihi: \.{20}/);
  expect(timed).toMatch(/SONUÇ VE İSTEM[^]*savunması beklenmeden ve teminat aranmaksızın[^]*puanı verilmişse iptaline/);
  expect(text({ code: '91', amount: '', challenge: 'ban' })).not.toContain('savunması beklenmeden');
  expect(text({})).not.toContain('bildirim tarihi');
});

test('the request concedes no offence, and the subject keeps the fine apart from a cancellation', () => {
  const drugs = text({ code: '48/8', amount: '' });
  expect(drugs).toContain('Konu: 150.000,00 TL idari para cezası ile sürücü belgesinin iptaline');
  expect(drugs.split('SONUÇ VE İSTEM')[1]).not.toContain('ihlal');
  expect(text({ grounds: ['heaviest-only'] })).toMatch(/İsnat edilen.*kabul edilse dahi/);
});

test('a first offence’s own measures are no sign of a repeat, and a longer one is', () => {
  const support = (input) => supportOf('early-repeat', { code: '23/4', amount: '', ...input });
  expect([{}, { licenceTerm: '60d' }, { amount: '140000' }].map(support)).toEqual(['contradicted', 'open', 'open']);
});

test('"taken without permission" conflicts with "not my vehicle"', () => {
  const { grounds } = read({ code: '36/3-a', grounds: ['not-permitted', 'wrong-plate'] }).soFar;
  expect(conflictAmong(grounds)).toHaveLength(2);
});
