import assert from 'node:assert/strict';
import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { test } from 'node:test';
import { caseQuestionSchema, decisionSchema } from '@/types/caseLaw';
import { caseLawFaults, findPlate } from './checks';
import { compileCaseLaw } from './compile';
import { readCaseLaw, readDecisionText, readWordings } from './inputs';

const shipped = readCaseLaw();
const OLD = 'yargitay-4hd-2023-8946';
const NEW = 'yargitay-4hd-2025-3036';
const BELT = 'kemer-takmadim-tazminatim-duser-mi';

function withDecision(id, change) {
  const decisions = new Map(shipped.decisions).set(id, { ...shipped.decisions.get(OLD), ...change });
  return { ...shipped, decisions };
}

function withQuestion(change, id = BELT) {
  return { ...shipped, questions: new Map(shipped.questions).set(id, { ...shipped.questions.get(id), ...change }) };
}

test('the shipped case law is sound, and every topic has a decision', () => {
  assert.deepEqual(caseLawFaults(shipped), []);
  assert.ok(shipped.decisions.size >= 140 && shipped.questions.size >= 20);
  const used = new Set([...shipped.decisions.values()].flatMap(({ topics }) => topics));
  for (const area of shipped.areas) {
    assert.deepEqual(
      area.topics.filter(({ id }) => !used.has(id)),
      [],
    );
    assert.ok(
      [...shipped.questions.values()].some((question) => question.area === area.id),
      area.id,
    );
  }
});

for (const [name, inputs, message] of [
  ['no esas number', withDecision(OLD, { esas: undefined }), /8946\.yaml: the citation is incomplete: it has no esas/],
  ['no karar number', withDecision(OLD, { karar: undefined }), /it has no karar number/],
  ['no chamber', withDecision(OLD, { chamber: undefined }), /incomplete: no chamber/],
  ['a date of another year', withDecision(OLD, { date: '2024-01-01' }), /not of the year of 2024-01-01/],
  ['a file opened after its decision', withDecision(OLD, { esas: '2024/1' }), /later than/],
  ['an application to the wrong court', withDecision(OLD, { application: '2020/1' }), /only the Anayasa Mahkemesi/],
  ['a duplicate', withDecision('copy', { esas: '2023/1' }), /copy\.yaml: is a duplicate of yargitay-4hd-2023-8946/],
  ['a file name unfit for a link', withDecision('Yeni Karar', { karar: '2023/1' }), /name the file with/],
  ['an unknown topic', withDecision(OLD, { topics: ['fault'] }), /unknown topic fault/],
  ['a dangling conflict', withDecision(OLD, { conflictsWith: ['gone'], conflictNote: 'x' }), /unknown decision gone/],
  ['an unexplained conflict', withDecision(OLD, { conflictsWith: [NEW] }), /needs a conflictNote/],
  ['a link to itself', withDecision(OLD, { conflictsWith: [OLD], conflictNote: 'x' }), /links to itself/],
  ['an earlier successor', withDecision(OLD, { supersededBy: ['yargitay-ibk-1966-7'] }), /which is not later/],
  ['a plate', withDecision(OLD, { facts: '34 ABC 123 plakalı araç' }), /names the plate 34 ABC 123/],
  ['a question in an unknown area', withQuestion({ area: 'radar' }), /unknown area radar/],
  ['a question with a dangling id', withQuestion({ points: [{ text: 'x', decisions: ['gone'] }] }), /decision gone/],
  [
    'a ruling on worsening disability cited for who pays for an uninsured vehicle',
    withQuestion(
      { points: [{ text: 'x', decisions: ['yargitay-4hd-2025-5342'] }] },
      'carpan-arac-sigortasiz-veya-kacti',
    ),
    /cites yargitay-4hd-2025-5342, which rules on none of its topics/,
  ],
  ['a circumstance with a dangling page', { ...shipped, circumstances: { any: ['gone'] } }, /unknown question gone/],
  ['a topic in two areas', { ...shipped, areas: [...shipped.areas, shipped.areas[1]] }, /junction is used twice/],
]) {
  test(`the build refuses ${name}`, () => assert.match(caseLawFaults(inputs).join('\n'), message));
}

test('the same karar number in another chamber is no duplicate', () => {
  assert.deepEqual(caseLawFaults(withDecision('other', { chamber: '11. Hukuk Dairesi' })), []);
});

test('the schemas refuse a missing source or date, a lead, and a statement that rests on nothing', () => {
  const decision = shipped.decisions.get(OLD);
  assert.ok(decisionSchema.safeParse(decision).success);
  for (const change of [{ source: undefined }, { source: 'bir site' }, { date: undefined }, { read: 'headline' }]) {
    assert.equal(decisionSchema.safeParse({ ...decision, ...change }).success, false, JSON.stringify(change));
  }
  assert.equal(
    caseQuestionSchema.safeParse({ ...shipped.questions.get(BELT), points: [{ text: 'x' }] }).success,
    false,
  );
});

test('a link written on one side shows on both, and a superseded decision goes last', () => {
  const superseded = compileCaseLaw(withDecision(OLD, { supersededBy: [NEW], conflictNote: 'x' }));
  assert.deepEqual(superseded.pages.decisions[NEW].supersedes, [OLD]);
  const last = superseded.index.decisions.at(-1);
  assert.deepEqual([last.id, last.caution], [OLD, 'superseded']);

  const { index, pages } = compileCaseLaw(withDecision(OLD, { conflictsWith: [NEW], conflictNote: 'x' }));
  assert.deepEqual(pages.decisions[NEW].conflictsWith, [OLD]);
  assert.equal(index.decisions.find(({ id }) => id === NEW).caution, 'conflict');
  assert.ok(!pages.decisions[NEW].related.includes(OLD));
});

test('related decisions share the rarer topic', () => {
  const { related, questions } = compileCaseLaw(shipped).pages.decisions['yargitay-4hd-2024-2240'];
  assert.equal(related.length, 4);
  for (const id of related) assert.ok(shipped.decisions.get(id).topics.includes('seatbelt-helmet'), id);
  assert.ok(questions.includes('kask-takmadim-tazminatim-duser-mi'));
});

test('a full text comes from the first folder that has it, as paragraphs', (t) => {
  const folder = mkdtempSync(path.join(tmpdir(), 'case-law-'));
  t.after(() => rmSync(folder, { recursive: true }));
  mkdirSync(path.join(folder, 'decisions'));
  writeFileSync(path.join(folder, 'decisions', 'a.txt'), '\uFEFFI. DAVA\r\n\r\n  İkinci paragraf.\n');
  assert.deepEqual(readDecisionText([path.join(folder, 'none'), folder], 'a'), ['I. DAVA', 'İkinci paragraf.']);
  assert.equal(readDecisionText([folder], 'b'), undefined);
});

test('a scan is never shown as the wording, though its text is at hand', (t) => {
  const folder = mkdtempSync(path.join(tmpdir(), 'case-law-'));
  t.after(() => rmSync(folder, { recursive: true }));
  mkdirSync(path.join(folder, 'more', 'decisions'), { recursive: true });
  for (const id of ['uyusmazlik-2026-262', 'yargitay-4cd-2015-40855'])
    writeFileSync(path.join(folder, 'more', 'decisions', `${id}.txt`), 'Metin');
  assert.deepEqual([...readWordings([folder], shipped.decisions)], [['yargitay-4cd-2015-40855', ['Metin']]]);
});

test('a plate is told from a date or a case number', () => {
  for (const plate of ['34 ABC 123', '06A1234', '81-AB-123', '35 ABC 12']) assert.equal(findPlate(`(${plate})`), plate);
  for (const text of ['82 ABC 123', 'TRH 2010', '15 TL 20']) assert.equal(findPlate(text), undefined, text);
});
