import { citeDecision, isUnverified } from './decisions';

test.each([
  [
    { court: 'Yargıtay', chamber: '4. Hukuk Dairesi', esas: '2023/4688', karar: '2023/8946', date: '2023-09-11' },
    'Yargıtay 4. Hukuk Dairesi, E. 2023/4688, K. 2023/8946, T. 11.09.2023',
  ],
  [
    { court: 'Anayasa Mahkemesi', chamber: 'Birinci Bölüm', application: '2022/83590', date: '2025-12-24' },
    'Anayasa Mahkemesi, B. No: 2022/83590, T. 24.12.2025',
  ],
  [
    { court: 'Uyuşmazlık Mahkemesi', esas: '2016/126', karar: '2016/169', date: '2016-03-14' },
    'Uyuşmazlık Mahkemesi, E. 2016/126, K. 2016/169, T. 14.03.2016',
  ],
])('cites %j', (citation, expected) => expect(citeDecision(citation)).toBe(expected));

test('only what someone else reported is unverified', () => {
  const kinds = ['full-text', 'scan', 'official-summary', 'passage', 'summary', 'compilation'];
  expect(kinds.filter((read) => isUnverified({ read }))).toEqual(['summary', 'compilation']);
});
