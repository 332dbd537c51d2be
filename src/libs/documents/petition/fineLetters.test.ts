import { lawTables } from '@/libs/content/lawTables';
import { assessFine } from '@/libs/law/notice/assessment';
import { NO_CONTESTS, NO_PAPERS } from '@/types/measure';
import { NO_SEQUEL } from '@/types/sequel';
import { derivedFine } from '@test/records';
import { fineLetter } from './fineLetters';
import { plainText } from './testing/petitions';

const sequel = { ...NO_SEQUEL, rulingServed: '2027-02-01' };

function text(kind, overrides, day = '2027-02-04') {
  const assessment = assessFine(derivedFine('48/5', '2026-12-20', { sequel, ...overrides }), {
    tables: lawTables,
    fines: [],
    today: day,
  });
  return plainText(
    fineLetter(kind, {
      assessment,
      resolved: assessment.resolved,
      reasons: '',
      taxOffice: 'Yeğenbey vergi dairesi',
      day,
    }),
  );
}

test('an objection goes to the court that ruled, names the measure, and claims to be in time only while it is', () => {
  const rejected = { appeal: 'rejected', papers: { ...NO_PAPERS, rulingCourt: 'İzmir 3. Sulh Ceza Hakimliği' } };
  expect(text('objection', rejected, '2027-02-15')).toMatch(
    /^İZMİR 3\. SULH CEZA HÂKİMLİĞİNE[^]*6 ay süreyle[^]*15\.02\.2027 olup/,
  );
  expect(text('objection', rejected, '2027-02-16')).not.toContain('süresi içinde');
});

test('after an administrative court it is an appeal to the regional court', () => {
  const letter = text('objection', { appeal: 'rejected', contests: { ...NO_CONTESTS, probation: true } });
  expect(letter).toMatch(/Bölge idare[^]*45\. maddesi[^]*03\.03\.2027/);
  expect(letter).not.toMatch(/SULH|Kabahatler/);
});

test('a refund names the sum only where it is known', () => {
  const sum = (overrides) => /Ödenen tutar: (.*)/.exec(text('refund', { appeal: 'won', ...overrides }))[1];
  expect(sum({ payment: 'paidDiscounted' })).toBe('18.750,00 TL');
  expect(sum({ sequel: { ...sequel, payments: [{ day: '2027-01-05', amount: '100.00' }] } })).toBe('100,00 TL');
  expect(sum({ payment: 'paid' })).toMatch(/^\.+$/);
});

test('an instalment request gives the four parts', () => {
  expect(text('instalments', {})).toMatch(
    /^YEĞENBEY VERGİ DAİRESİ MÜDÜRLÜĞÜNE[^]*04\.02\.2027[^]*6\.250,00 TL tutarındaki ilk/,
  );
});

test('an objection asks again for the licence, and for the points unless the fine is final', () => {
  const requests = (overrides) => text('objection', { appeal: 'rejected', ...overrides }).split('SONUÇ VE İSTEM')[1];
  expect(requests({})).toMatch(/belgemin geri verilmesine[^]*ceza puanı/);
  const small = requests({ offenceKey: '47/1-b', occurrence: 3 });
  expect(small).toContain('belgemin geri verilmesine');
  expect(small).not.toMatch(/ceza puanı|para cezası/);
});

test('an instalment request admits nothing', () => {
  expect(text('instalments', {})).toContain('kabul ettiğim anlamına gelmez');
});
