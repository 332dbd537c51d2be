/** Turkish suffixes, on folded text, in the order in which they attach. */
const DERIVED = '(s[iu]z|l[iu][kg]?)?';
const VERB =
  '(([iu]?[ln])?(y?[ae]bil)?((y?[ae])?m[ae])?(m[ae]k?|y?[ae]n|[dt][iu][kg]?|m[iu]s|m?[iu]?yor|y?[ae]c[ae][kg]|[aeiu]?r|m[ae]z|s[ae]|y?[iu]p|y?[ae]r[ae]k|y?[iu]nc[ae]))?';
const NOUN = '(l[ae]r)?([iu]?[mn]([iu]z)?|s?[iu])?([yn]?[aeiu]|n?[dt][ae]n?|n?[iu]n|y?l[ae])?(ki)?';
const COPULA = '(y?[dt][iu][mkr]?|y?ken|y?s[ae][mk]?|y?m[iu]s|y[iu]m)?';
const SUFFIXES = new RegExp(`^(${DERIVED}${VERB}${NOUN}${COPULA}|ing|ed)$`);

const AFTER_VOWEL_ONLY = /^([ynr]|s[iu](?!z)|m$)/;
const VOWELS = 'aeiou';
const SHORTEST_ROOT = 3;

/** Words that only look like a shorter root with suffixes: `karar` is not `kar`, nor `kaldırım` `kal`. */
const WHOLE_ROOT =
  /^(indirim|itiraz|kisi|karar|kanun|kaldirim|kemer|kamer|kasa|kasi|kaza|kapi|kapa|kara|kira|kirmiz|cakar|cami|gece|gecici|sure(?!r|n|me|ce)|surucu|sinir|sigara|siren|sili|ayna|ayak|makas|mola|hasar|hata|haki|yaya|yaris|yara|yasa|yeni|yedek|para|durak|durum|bira|basi|bilet|deger|dene|kusur|koru|korna|tutan|teker|tarife|tarih|alan|ana|arac|araba|arka|ariza|sahi|saat|otoban|film)/;

/** How much of a folded word is left without its suffixes. */
export function rootLength(word: string): number {
  if (/\d/.test(word)) return word.length;
  for (let at = WHOLE_ROOT.exec(word)?.[0].length ?? SHORTEST_ROOT; at < word.length; at++) {
    const rest = word.slice(at);
    const fits = VOWELS.includes(word.charAt(at - 1)) ? !VOWELS.includes(rest.charAt(0)) : !AFTER_VOWEL_ONLY.test(rest);
    if (fits && SUFFIXES.test(rest)) return at;
  }
  return word.length;
}

const MUTATED: Record<string, string> = { k: 'g', g: 'k', t: 'd', d: 't', p: 'b', b: 'p' };

/** A word's root, and the same with its last consonant softened or hardened: `ışık` and `ışığ(a)`. */
export function rootsOf(word: string): string[] {
  const root = word.slice(0, rootLength(word));
  const mutated = MUTATED[root.charAt(root.length - 1)];
  return mutated ? [root, root.slice(0, -1) + mutated] : [root];
}

/** How many letters two words share from the start, counting a softened consonant as the same. */
export function sharedLength(a: string, b: string): number {
  let at = 0;
  while (at < a.length && a[at] === b[at]) at++;
  return at < b.length && MUTATED[a.charAt(at)] === b[at] ? at + 1 : at;
}

/** A word without its suffixes. The shortest roots keep two letters more, since `geç` alone could be anything. */
export function stemOf(word: string): string {
  const length = rootLength(word);
  return word.slice(0, length > SHORTEST_ROOT ? length : SHORTEST_ROOT + 2);
}
