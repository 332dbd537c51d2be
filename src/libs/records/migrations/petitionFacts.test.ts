import { filedText } from '@/libs/documents/petition/filedText';
import { plainText } from '@/libs/documents/petition/testing/petitions';
import { sampleFile } from '@test/sample';
import { upgrade } from './upgrade';

const {
  fines: [FINE],
  petitions: [PETITION],
} = JSON.parse(String(sampleFile(1, 'backup'))).records;

function upgraded({ input = {}, ...petition } = {}, fine = {}) {
  const old = { ...PETITION, ...petition, input: { ...PETITION.input, ...input } };
  const { records, rejected } = upgrade(1, { fines: [{ ...FINE, ...fine }], petitions: [old] });
  expect(rejected).toEqual([]);
  return { fine: records.fines[0], petition: records.petitions[0], drafts: records.drafts };
}

test('a draft stays with its fine, which gains what only the petition knew', () => {
  const fineFacts = { ...PETITION.fineFacts, district: '' };
  expect(upgraded({ fineFacts, input: { serial: 'MB 1', paid: 'yes' } }, { districtId: null })).toMatchObject({
    fine: { districtId: '1231', payment: 'paid', papers: { serial: 'MB 1' } },
    petition: { fineId: FINE.id, filed: null, input: { grounds: ['wrong-plate'], freeText: PETITION.input.freeText } },
    drafts: [],
  });
});

test('a fine that was corrected after its petition wins', () => {
  const notice = { method: 'post', day: '2026-12-30' };
  expect(upgraded({}, { notice })).toMatchObject({ fine: { notice }, petition: { fineId: FINE.id }, drafts: [] });
});

test.each([{ fineId: null, fineFacts: null }, {}])('with no fine, or against it, both versions are kept: %j', (tie) => {
  const { fine, petition, drafts } = upgraded({ ...tie, input: { notified: '30.12.2026' } });
  expect(fine.notice).toEqual(FINE.notice);
  expect(drafts).toMatchObject([
    { id: petition.fineId, recordId: petition.id, values: { notified: '30.12.2026', code: '47/1-b' } },
  ]);
});

test.each([
  [
    'no',
    /^ANKARA NÖBETÇİ SULH[^]*Konu: İdari para cezasının kaldırılması istemidir[^]*varsa bunların da kaldırılmasına/,
  ],
  ['yes', /^\.+ NÖBETÇİ İDARE[^]*mücbir sebep[^]*İYUK ve ilgili[^]*varsa bunların da iptaline/],
])('a filed one keeps its facts, day and words, whatever became of the fine (ban: %s)', (ban, words) => {
  const input = { ban, code: '48/5', amount: '', grounds: ['wrong-plate', 'prevented'] };
  const { fine, petition } = upgraded({ filedOn: '2027-01-05', input }, { amount: '1.00', appeal: 'filed' });
  const text = plainText(filedText(petition.input, petition.filed));
  expect(text).toMatch(words);
  expect(text).toMatch(/m\. 48\/5[^]*Ceza tutarı: \.+\nTebliğ tarihi: 28\.12\.2026[^]*serviste idi[^]*05\.01\.2027/);
  expect(text).not.toMatch(/6 ay|ürütme/);
  expect(fine).toMatchObject({ amount: '1.00', sequel: { filedOn: '2027-01-05' } });
});

test('a ban that the first release assumed is asked again, and the driver’s own answer stands', () => {
  const said = (offenceKey, withBan) => upgrade(1, { fines: [{ ...FINE, offenceKey, withBan }] }).records.fines[0];
  expect(said('23/4', true)).toMatchObject({ contests: null, papers: null });
  expect(said('23/4', false).papers.ban.term).toBe('none');
  expect(said(null, true).contests).toMatchObject({ ban: 'yes', probation: false });
  expect(said('48/5', true).contests).toMatchObject({ ban: null, probation: true });
});
