import { claimTables } from '@/libs/content/claimPeriods';
import { BLANK, documentText } from '@/libs/documents/print/documentText';
import { BLANK_LETTER, readLetter } from '@/libs/forms/letterInput';
import { breachAgainst, verdictOf } from '@/libs/law/accident/fault';
import { readIban } from '@/utils/iban';
import tree from '@pack/accident.json';
import { accident } from '@test/records';
import { claimLetter } from './claimLetter';
import { objectionLetter } from './objectionLetter';

const signer = { name: '', idNumber: '', address: '', plate: '34 ABC 123' };
const IBAN = 'TR33 0006 1005 1978 6457 8413 26';

function textOf(write, typed = {}, facts = {}, day = '2027-01-08') {
  const saved = accident(facts);
  const breach = breachAgainst(verdictOf(tree, saved.fault.answers), saved.fault.party);
  const letter = readLetter({ ...BLANK_LETTER, ...typed }).value;
  return documentText(write({ accident: saved, letter, signer, breach, tables: claimTables, day }));
}

describe('the claim', () => {
  test('asks for the loss of value unprompted, and invents no amount or paper', () => {
    const text = textOf(claimLetter);
    expect(text).toContain('değer kaybı için eksper incelemesiyle belirlenecek');
    expect(text).toMatch(/KTK m\. 99 .* 8 iş günü/);
    expect(text).toContain('KTK m. 97 uyarınca 15 gün');
    expect(text).toContain(`Poliçe no: ${BLANK}`);
    expect(text).not.toMatch(/ TL|EKLER|yaralandım|undefined|null/);
  });

  test('states what was typed, as people type it', () => {
    const text = textOf(claimLetter, {
      repair: '42.500 TL',
      otherPlate: '06tk123',
      iban: 'tr330006100519786457841326',
      papers: ['photos', 'report'],
    });
    for (const part of ['şimdilik 42.500,00 TL', 'Karşı araç: 06 TK 123', IBAN, 'EKLER\n1. Kaza tespit tutanağı\n2.'])
      expect(text).toContain(part);
  });

  test('of a passenger asks nothing for a vehicle', () => {
    const text = textOf(claimLetter, { losses: ['injury'], repair: 'çok' });
    expect(text).toContain('iş göremezlik');
    expect(text).not.toMatch(/Aracım|değer kaybı|eksper/);
  });
});

test.each([claimLetter, objectionLetter])('%p names the other party’s breach, and never the writer’s own', (write) => {
  expect(textOf(write)).toContain('KTK m. 84/d');
  expect(textOf(write, { citeBreach: false })).not.toContain('ihlal');
  expect(textOf(write, {}, { fault: { ...accident().fault, party: 'A' } })).not.toContain('ihlal');
});

test('every breach is quoted as a deed, without the remarks on its fine', () => {
  const given = {
    accident: accident(),
    letter: readLetter(BLANK_LETTER).value,
    signer,
    tables: claimTables,
    day: '2027-01-08',
  };
  for (const breach of Object.values(tree.breaches)) {
    const text = documentText(claimLetter({ ...given, breach }));
    expect(text).toMatch(/ihlali şudur: [^.]{15,} \(KT/);
    expect(text).not.toMatch(/ceza/i);
  }
});

describe('the objection', () => {
  const told = { rateTold: '2027-01-08' };

  test('states both rates, 0 too', () => {
    const text = textOf(objectionLetter, { rateGiven: '%50', rateAsked: '0' }, told);
    for (const part of ['kusur oranı: %50', '%0 olarak', 'bildirildiği tarih: 08.01.2027'])
      expect(text).toContain(part);
  });

  test('says that it is in time only while it is', () => {
    expect(textOf(objectionLetter, {}, told, '2027-01-15')).toContain('5 iş günü içinde');
    expect(textOf(objectionLetter, {}, told, '2027-01-16')).not.toMatch(/iş günü|Genelge/);
    expect(textOf(objectionLetter)).not.toContain('iş günü');
  });

  test('does not rest on the circular where officers wrote the report', () => {
    expect(textOf(objectionLetter, {}, { ...told, bars: ['alcohol'] })).not.toMatch(/Genelge|Tutanak Değerlendirme/);
  });
});

test.each([
  [{ repair: 'kırk bin' }, 'repair', 'notNumber'],
  [{ losses: [] }, 'losses', 'required'],
  [{ rateGiven: '101' }, 'rateGiven', 'tooLarge'],
  [{ rateGiven: '50', rateAsked: '100' }, 'rateAsked', 'tooLarge'],
  [{ account: 'a'.repeat(4001) }, 'account', 'tooLong'],
])('refuses case %#', (typed, name, kind) => {
  expect(readLetter({ ...BLANK_LETTER, ...typed })).toMatchObject({ value: undefined, problems: { [name]: { kind } } });
});

test('an IBAN with a wrong or missing digit is noticed', () => {
  expect([IBAN, IBAN.slice(2)].map(readIban)).toEqual([IBAN, IBAN]);
  expect([IBAN.replace('26', '27'), IBAN.slice(0, -1), ''].map(readIban)).toEqual([undefined, undefined, undefined]);
});

test('answers that the tree no longer has give no result', () => {
  expect(verdictOf(tree, ['same-way', 'gone'])).toBeUndefined();
});
