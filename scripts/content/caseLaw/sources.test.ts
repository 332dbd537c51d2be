import assert from 'node:assert/strict';
import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import Papa from 'papaparse';
import { ROOT } from '../files';
import { textFolders } from '../texts';
import { findPlate } from './checks';
import { readCaseLaw, readDecisionText } from './inputs';

const { decisions, questions } = readCaseLaw();
const SHARED = path.join(ROOT, '..', 'shared', 'case-law');
const skip = !existsSync(SHARED) && 'the source tables are not beside the project';

const table = (name) =>
  Papa.parse(readFileSync(path.join(SHARED, name), 'utf8'), { header: true, skipEmptyLines: true }).data;

const fullTexts = () => [...table('index.csv'), ...table('more/index.csv')];

/** The Constitutional Court's chamber is no part of its citation. */
const keyOf = (court, chamber, ...numbers) =>
  [court, court === 'Anayasa Mahkemesi' ? '' : chamber, ...numbers].map((part) => part ?? '').join('|');

test('every citation, with its date and source, matches a source row', { skip }, () => {
  const rows = new Map(
    [...table('cited-only.csv'), ...fullTexts()].map((row) => [
      keyOf(row.court, row.chamber, row.esas_no, row.karar_no, row.application_no, row.date),
      row,
    ]),
  );
  for (const [id, { court, chamber, esas, karar, application, date, read, source }] of decisions) {
    const row = rows.get(keyOf(court, chamber, esas, karar, application, date));
    assert.ok(row, `${id} has no source row`);
    assert.equal(read, row.evidence ?? (row.notes.includes('OCR') ? 'scan' : 'full-text'), id);
    if (row.id) assert.equal(id, row.id);
    const file = row.source_path?.replace(/(?<=\.7z)#.*/, '');
    const copy = `https://github.com/${row.source_repository}/blob/${row.source_commit}/${file}`;
    assert.equal(source, row.url || row.official_url || copy, id);
  }
});

test('a full text names the numbers under which it is shown', { skip }, () => {
  for (const { id } of fullTexts().filter((row) => row.citation_from === 'text' && decisions.has(row.id))) {
    const { esas, karar, application } = decisions.get(id);
    const text = readDecisionText([SHARED], id).join('\n');
    for (const number of [esas, karar, application].filter(Boolean))
      assert.ok(text.includes(number), `${id}: ${number}`);
  }
});

test('no plate appears in our pages or in the full texts', () => {
  const folders = textFolders('case-law');
  for (const [id, page] of [...decisions, ...questions]) {
    const text = [JSON.stringify(page), ...(readDecisionText(folders, id) ?? [])].join('\n');
    assert.equal(findPlate(text), undefined, id);
  }
});
