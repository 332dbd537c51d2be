import { fold } from '@/utils/text';

/** A blank in a template, such as `{ekip}`. */
const BLANK = /\{+([^{}\n]*)\}+/g;

/** `{Toplam Adet}` and `{toplam_adet}` are one blank, with or without Turkish letters. */
const nameOf = (typed: string): string => fold(typed.trim()).replace(/[\s-]+/g, '_');

export function blanksIn(template: string): string[] {
  return [...template.matchAll(BLANK)].map(([, typed = '']) => nameOf(typed));
}

/** The first blank that is not one of `names`, or a brace without its pair, as it was typed. */
export function unknownBlank(template: string, names: readonly string[]): string | undefined {
  const unknown = [...template.matchAll(BLANK)].find(([, typed = '']) => !names.includes(nameOf(typed)));
  return (unknown ?? /\{[^\s{}]*|[^\s{}]*\}/.exec(template.replace(BLANK, ' ')))?.[0];
}

/** Fills in one pass, so that a value is never read as a template. */
export function fillBlanks(template: string, values: ReadonlyMap<string, string>): string {
  return template.replace(BLANK, (whole, typed: string) => values.get(nameOf(typed)) ?? whole);
}
