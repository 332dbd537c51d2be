import { lawTables } from '@/libs/content/lawTables';
import { newFineInput, readFine, savedFineInput } from '@/libs/forms/fineInput';
import { noticeInput, readNotice, type NoticeInput } from '@/libs/forms/noticeInput';
import { searchDistricts } from '@/libs/search/districts';
import { fine } from '@test/records';
import { assess } from './assessment';

const today = '2027-01-06';
const read = (query: Partial<NoticeInput>) =>
  readNotice(noticeInput({ notified: '2027-01-04', ...query }), lawTables, today);
const assessed = (query: Partial<NoticeInput>) => assess(read(query).value!, [], lawTables, today);

test.each([
  [{ notified: '2027-01-07' }, { notified: { kind: 'future' } }],
  [{ offence: '2027-01-07' }, { offence: { kind: 'future' } }],
  [{ offence: '2027-01-05' }, { notified: { kind: 'beforeOffence' } }],
  [{ notified: '31.02' }, { notified: { kind: 'noSuchDay' } }],
  [{ amount: '-5' }, { amount: { kind: 'negative' } }],
  [{ method: 'pigeon' }, { method: { kind: 'unknownChoice' } }],
  [{ code: '999/9' }, { code: { kind: 'unknownChoice' } }],
])('%j gives a problem at the field and no result', (query, problems) => expect(read(query)).toEqual({ problems }));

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

test('a vehicle ban points to the administrative court, unless the user says that there was none', () => {
  expect(assessed({ code: '46/2-g' }).administrative).toBe(true);
  expect(assessed({ code: '46/2-g', offence: '2026-02-26' }).administrative).toBe(false);
  expect(assessed({ code: '46/2-g', ban: 'no' }).administrative).toBe(false);
  expect(assessed({ code: '61/1-a' }).administrative).toBe(false);
  expect(assessed({ ban: 'yes' }).administrative).toBe(true);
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

describe('the fine form', () => {
  const context = { tables: lawTables, history: [fine()], today };
  const input = newFineInput({ code: '47/1-b', offence: '2027-01-03' });

  test('fills in the driver’s own repeat, and is not served without a date', () => {
    expect(readFine(input, context).value?.details).toMatchObject({ amount: '12783.00', points: 20, notice: null });
  });

  test('a fine to the plate is a first offence without points', () => {
    expect(readFine({ ...input, issuedTo: 'plate' }, context).value?.details).toMatchObject({
      amount: '6391.00',
      points: 0,
    });
  });

  test('asks for the date and the amount', () => {
    expect(readFine(newFineInput(), context).problems).toEqual({
      offence: { kind: 'required' },
      amount: { kind: 'required' },
    });
  });

  const edited = (saved, changes) => readFine({ ...savedFineInput(saved, context), ...changes }, context).value.details;

  test('an offence chosen after saving brings its points', () => {
    expect(edited(fine({ offenceKey: null, points: null }), { code: '47/1-b' }).points).toBe(20);
  });

  test('a corrected offence changes the court, unless the driver had answered against the tariff', () => {
    expect(edited(fine({ offenceKey: '46/2-g', withBan: true }), { code: '47/1-b' }).withBan).toBe(false);
    expect(edited(fine(), { code: '46/2-g' }).withBan).toBe(true);
    expect(edited(fine({ withBan: true }), { code: '73/c' }).withBan).toBe(true);
    expect(edited(fine({ offenceKey: '46/2-g' }), { offence: '19.12.2026' }).withBan).toBe(false);
  });

  test('the amount of a third offence takes the licence, though the first two are not saved', () => {
    const phone = newFineInput({ code: '73/c', offence: '2026-12-01' });
    const takes = (amount) => readFine({ ...phone, amount }, context).value.details.takesLicence;
    expect(['5000', '10000', '20000'].map(takes)).toEqual([false, false, true]);
  });

  test('saving an untouched edit changes nothing, whatever the tariff says', () => {
    for (const saved of [
      fine({ amount: '1234.56', points: null }),
      fine({ amount: '10000.00' }),
      fine({ offenceKey: null, notice: null, withBan: true }),
    ]) {
      expect(saved).toMatchObject(readFine(savedFineInput(saved, context), context).value!.details);
    }
  });
});
