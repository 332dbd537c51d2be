import { DATE, plain } from './shapes';

const PASSED_ON = /^((konu|subject) ?:\s*)?(fwd?|ilt|ynt|re) ?:/;
/** The first that fits. A mail has one of each, apart from its recipients. */
const HEADERS = Object.entries({
  from: /^(kimden|gonderen|from) ?:/,
  date: new RegExp(
    String.raw`^(tarih|date|sent|gonderildi|gonder\w+ (tarihi|zamani)) ?:|^(${DATE.source})[a-z ,]{1,15}\d\d?:\d\d( \(.*\))?$`,
  ),
  subject: /^(konu|subject|fwd?|ilt|ynt|re) ?:/,
  to: /^(kime|alici|bilgi|to|cc) ?:|@/,
});

/** The lines without the day on which someone forwarded or answered the mail, which says nothing of the fine. */
export function withoutForwardingDays(lines: readonly string[]): string[] {
  const dropped = new Set<number | undefined>();
  const header = new Map<string, { at: number; text: string }>();
  lines.forEach((line, at) => {
    const text = /[:@]/.test(line) ? plain(line) : '';
    const name = HEADERS.find(([, pattern]) => pattern.test(text))?.[0];
    if (!name || header.has(name)) header.clear();
    if (name && name !== 'to') header.set(name, { at, text });
    if (PASSED_ON.test(header.get('subject')?.text ?? '')) dropped.add(header.get('date')?.at);
  });
  return lines.filter((_, at) => !dropped.has(at));
}
