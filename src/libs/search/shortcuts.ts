import { wordingOf } from '@/libs/content/offenceWording';
import type { StackParams } from '@/types/navigation';
import type { Offence } from '@/types/tariff';
import { fold } from '@/utils/text';
import { unNumberIn } from './unNumber';
import { MAX_QUERY_LENGTH } from './words';

export type Shortcut = ['Haulage', StackParams['Haulage']] | ['DangerousGoods', StackParams['DangerousGoods']];

const LORRY_CHECK =
  /\b(?:tasima|kamyon|tir|otobus|nakliye|haulage|lorry)\w* (?:denetim|kontrol|evrak|belgeler|check|papers)/;

/** The roadside tools that a query of the guide calls for, judged by its words, its leading offences and its subject. */
export function shortcutsFor(query: string, leading: readonly Offence[], subject?: string): Shortcut[] {
  const text = query.slice(0, MAX_QUERY_LENGTH);
  const q = unNumberIn(text);
  if (q) return [['DangerousGoods', { q }]];
  if (subject === 'dangerous-goods' || leading.some(({ key }) => wordingOf(key).subjects.includes('dangerous-goods'))) {
    return [
      ['Haulage', { dangerous: /tank/i.test(text) ? 'tank' : 'packaged' }],
      ['DangerousGoods', undefined],
    ];
  }
  const haulage =
    subject === 'transport' ||
    LORRY_CHECK.test(fold(text)) ||
    leading.some(({ article }) => article.startsWith('4925/'));
  return haulage ? [['Haulage', undefined]] : [];
}
