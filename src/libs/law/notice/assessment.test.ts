import { lawTables } from '@/libs/content/lawTables';
import { newFineInput, readFine } from '@/libs/forms/fineInput';
import { noticeInput, readNotice, type NoticeQuery } from '@/libs/forms/noticeInput';
import { searchDistricts } from '@/libs/search/districts';
import { assess } from './assessment';

const today = '2027-01-06';
const read = (query: NoticeQuery) => readNotice(noticeInput({ notified: '2027-01-04', ...query }), lawTables, today);
const assessed = (query: NoticeQuery) => assess(read(query).value!, {}, { tables: lawTables, fines: [], today });

test.each([
  [{ notified: '2027-01-07' }, { notified: { kind: 'future' } }],
  [{ offence: '2027-01-07' }, { offence: { kind: 'future' } }],
  [{ offence: '2027-01-05' }, { notified: { kind: 'beforeOffence' } }],
  [{ notified: '31.02' }, { notified: { kind: 'noSuchDay' } }],
  [{ amount: '-5' }, { amount: { kind: 'negative' } }],
  [{ method: 'pigeon' }, { method: { kind: 'unknownChoice' } }],
  [{ code: '999/9' }, { code: { kind: 'unknownChoice' } }],
])('%j gives a problem at the field and no result', (query, problems) =>
  expect([read(query).problems, read(query).value]).toEqual([problems, undefined]),
);

test('an electronic notice that arrived today is accepted, though service is still ahead', () => {
  expect(assessed({ method: 'electronic', notified: today }).dates?.served).toBe('2027-01-11');
});

test('a notice on the day of the offence is accepted', () =>
  expect(read({ offence: '2027-01-04' }).problems).toEqual({}));

test('lapsing goes by the day of service, not of arrival', () => {
  expect(assessed({ offence: '2025-11-03' }).lapsed).toBe(true);
  expect(assessed({ offence: '2025-11-03', notified: '2026-12-28' }).lapsed).toBe(false);
  expect(assessed({ offence: '2025-11-03', notified: '2026-12-28', method: 'electronic' }).lapsed).toBe(true);
  expect(assessed({ offence: '2025-11-03', method: 'not_served' })).toMatchObject({ lapsed: true, dates: null });
});

test.each([
  [{ code: '23/4' }, 'Ankara Sulh Ceza Hâkimliği', true],
  [{ code: '61/1-a' }, 'Ankara Sulh Ceza Hâkimliği', false],
  [{ code: '46/2-g', offence: '2026-02-26' }, 'Ankara Sulh Ceza Hâkimliği', false],
  [{ code: '23/4', challenge: 'licence' }, 'Ankara Sulh Ceza Hâkimliği', false],
  [{ code: '23/4', ban: 'other' }, 'Ankara Sulh Ceza Hâkimliği', false],
  [{ code: '23/4', challenge: 'ban' }, 'İdare Mahkemesi', false],
  [{ code: '48/5', challenge: 'probation' }, 'İdare Mahkemesi', false],
  [{ ban: 'yes' }, 'İdare Mahkemesi', false],
])('%j goes to %s, by the 15th day', (query, court, courtOpen) => {
  const context = { tables: lawTables, fines: [], drivers: [], vehicles: [], today };
  const input = newFineInput({ notified: '2027-01-04', district: '1231', ...query }, context);
  expect(readFine(input, context).value.assessment).toMatchObject({ court, courtOpen, lastDay: { day: '2027-01-19' } });
});

test('says how an amount differs from the law’s', () => {
  const difference = (amount: string) => assessed({ code: '47/1-b', offence: '2026-12-01', amount }).difference;
  expect(difference('5.000')).toBeNull();
  expect(difference('3750')).toMatchObject({ higher: false, isDiscounted: true });
  expect(difference('10000')).toMatchObject({ higher: true, otherOccurrence: 2 });
  expect(difference('5000,01')).toMatchObject({ higher: true, otherOccurrence: null });
});

test('all 973 districts are found without Turkish letters, and an unknown court stays unknown', () => {
  const court = (query: string) => assessed({ district: searchDistricts(query)[0]!.id }).court;
  expect(searchDistricts('')).toHaveLength(973);
  expect(court('cankaya')).toBe('Ankara Sulh Ceza Hâkimliği');
  expect(court('IGDIR merkez')).toBe('Iğdır Sulh Ceza Hâkimliği');
  expect(court('ozvatan')).toBeNull();
  expect(searchDistricts('xyz')).toEqual([]);
});

test('an electronic notice’s day is the service day, unless a link says that it is the arrival', () => {
  const lastDays = (query) => {
    const { appeal, discount } = assessed({ method: 'electronic', ...query }).dates!;
    return [appeal.day, discount.day];
  };
  expect(lastDays({ notified: '', served: '2027-01-04' })).toEqual(['2027-01-19', '2027-02-04']);
  expect(lastDays({ notified: '2027-01-04' })).toEqual(['2027-01-25', '2027-02-09']);
  expect(lastDays({ method: 'public_list', served: '2027-01-04' })).toEqual(['2027-01-19', '2027-02-04']);
  expect(noticeInput({ method: 'electronic' }).method).toBe('electronic_served');
});

test('a service day that the tax office names may be up to five days ahead', () => {
  const problems = (served) => read({ method: 'electronic', served }).problems;
  expect([problems('2027-01-11'), problems('2027-01-12')]).toEqual([{}, { notified: { kind: 'future' } }]);
});
