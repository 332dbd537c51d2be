import assert from 'node:assert/strict';
import { test } from 'node:test';
import { ESLint } from 'eslint';

const eslint = new ESLint({ ruleFilter: ({ ruleId }) => ruleId.includes('no-restricted') });

async function refuses(folder: string, code: string) {
  const [{ messages }] = await eslint.lintText(code, { filePath: `src/${folder}/sample.ts` });
  assert.ok(messages.every(({ fatal }) => !fatal));
  return messages.length > 0;
}

const IMPORTS: [folder: string, allowed: string, refused: string][] = [
  ['types', './primitives', '@/utils/day'],
  ['utils', '@/types/primitives', '@/libs/device/newId'],
  ['utils', 'moment', 'react-native'],
  ['libs/api', '@/libs/records/store', '@/components/navigation/go'],
  ['libs/device', './storage', '@/libs/records/store'],
  ['libs/device', './storage', '../records/store'],
  ['libs/i18n', '@/libs/forms/fields', '@/libs/documents/print/page'],
  ['libs/law/notice', '@/libs/law/tariff/tariff', '@/libs/forms/fields'],
  ['libs/law/notice', '@/utils/day', '@/libs/device/storage'],
  ['libs/law/tariff', './tariff', '@/libs/law/notice/payment'],
  ['components/navigation', '@/components/ui/theme/Text', '@/components/app/screenTable'],
  ['components/domain/fine', '@/components/hooks/useRecords', '@/components/screens/home/HomeScreen'],
  ['components/screens/fines', './FinesScreen', '@/components/screens/home/HomeScreen'],
  ['components/screens/fines', '@/components/domain/offence/OffenceRow', '../home/HomeScreen'],
  ['components/ui/fields', '@/libs/i18n/ui/common', '@/libs/records/store'],
  ['components/ui/theme', './theme', '@/components/ui/controls/Tap'],
];

for (const [folder, allowed, refused] of IMPORTS) {
  test(`${folder} may import ${allowed}, and not ${refused}`, async () => {
    assert.equal(await refuses(folder, `import '${allowed}';`), false);
    assert.equal(await refuses(folder, `import '${refused}';`), true);
  });
}

test('a type or a lazy import cannot go upwards either', async () => {
  assert.ok(await refuses('libs/device', "import type { Store } from '@/libs/records/createStore';"));
  assert.ok(await refuses('libs/device', "void import('@/libs/records/store');"));
});
