import assert from 'node:assert/strict';
import { it } from 'node:test';
import { summarySchema } from './summary';

const faultOf = (summary) => summarySchema.safeParse({ title: 'Başlık', summary }).error?.issues[0].message;

it('joins a lead and its points into one text', () => {
  assert.deepEqual(summarySchema.parse({ title: 'Başlık', summary: 'Özü bu.', points: ['Bir.', 'İki.'] }), {
    title: 'Başlık',
    summary: 'Özü bu.\n\n- Bir.\n- İki.',
  });
});

it('refuses a lead of over 220 characters as read, of three sentences, or of two paragraphs', () => {
  assert.equal(faultOf('a'.repeat(220)), undefined);
  assert.equal(faultOf(`[${'a'.repeat(210)}](/legislation/2918/47) {{amount:51/2-a-9}}`), undefined);
  assert.equal(faultOf('KTK m. 47 ile 48. madde T.C. yollarında geçer. Bu kadar.'), undefined);
  for (const lead of ['a'.repeat(221), 'Bir. İki (bkz). 3 de var.', 'Bir.\nİki.'])
    assert.match(faultOf(lead), /under `points`/);
});
