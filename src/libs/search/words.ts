import { fold } from '@/utils/text';

/** Longer than any question typed into a search box; the rest of a pasted page is not read. */
export const MAX_QUERY_LENGTH = 200;
const MAX_TERMS = 16;

export function wordSet(words: string): Set<string> {
  return new Set(words.trim().split(/\s+/));
}

const STOP_WORDS = wordSet(`
  ve veya ya yada ile icin gibi ama fakat de da te ta ki mi mu midir mudur miyim muyum miyiz bir bu o ne nedir neden
  niye nasil kac kadar hangi hangisi acaba ben benim bana beni biz bize siz sey en cok daha hic her ise diye olan olarak
  olur olursa oluyor oldu olacak var varmi nekadar olurmu tl lira in un nin nun ye yi yu den dan ten tan la le lik luk
  lutfen abi hocam merhaba selam dun bugun simdi yine a e i the an of to on at for is are was my and or with what how
  much do does if it can while`);

/** They say that the question is about a fine, which every question is. They only break ties. */
const WEAK_WORD =
  /^(ceza(?!e).*|para(si)?|tutari?|miktari?|ucreti|fiyati|guncel|madde(si)?|kodu|sucu?|yaptirimi|trafik(te)?|yasal|serbest|yedi[mk]?|yer(im|sem)?|yaz(di|dilar|ildi|ilir|ar|mis|mislar)|kes(ti|tiler|ildi|ilir|er)|geldi|gelir|yakalan.*|yap(mak|ma|manin|tim|ti|an|arsam|inca)|et(mek|me|menin|tim|ti)|ed(en|ersem|ince|ilir|erim|ebilirim)|yap(ilir|arim|abilirim)|kere|kez|defa|202\d|fines?|penalty|ticket|turkey|got)$/;

/** Asking after a sanction, as in `kırmızıda geçersem ehliyet gider mi`, does not name the offence. */
const ASIDE =
  /\b(ehliyet\w* (gider|gidiyor|alinir|aliniyor|alirlar|yanar|iptal olur|iptal edilir|el kon\w+|el koy\w+) ?m[iu]\w*|ehliyet\w* kac (gun|ay|yil)( \w+)?|((arac|araba|motor)\w* )?(baglanir|baglarlar|cekilir|men edilir) ?m[iu]|kac (ceza )?puan\w*|ceza puani (kac|var|ne)\w*)/g;

export function isNumber(word: string): boolean {
  return /^\d/.test(word);
}

export function isWeak(word: string): boolean {
  return WEAK_WORD.test(word);
}

export function foldedWords(text: string): string[] {
  return fold(text).match(/[a-z\d]+/g) ?? [];
}

export function isFiller(word: string): boolean {
  return STOP_WORDS.has(word);
}

/** The folded words of a text that are worth indexing. */
export function wordsOf(text: string): string[] {
  return foldedWords(text).filter((word) => !isFiller(word));
}

export interface Term {
  word: string;
  weak: boolean;
  /** The last word, which may be half typed. */
  open: boolean;
}

/** Folded, without what follows an apostrophe or letters drawn out, and with a number parted from its unit. */
export function tidied(query: string): string {
  return fold(query)
    .replace(/['’][a-z]+/g, '')
    .replace(/\B([a-z])\1{2,}/g, '$1')
    .replace(/(\d)([a-z]{2})/g, '$1 $2');
}

export function termsOf(query: string): Term[] {
  const text = tidied(query);
  const main = new Set(wordsOf(text.replace(ASIDE, ' ')));
  const words = [...new Set(wordsOf(text))].slice(0, MAX_TERMS);
  const weak = words.filter((word) => !main.has(word) || isWeak(word));
  // With nothing else to go by, weak words are the question.
  return words.map((word) => ({
    word,
    weak: weak.length < words.length && weak.includes(word),
    open: text.endsWith(word),
  }));
}

/** A bit for each letter of a word: a quick way to rule out words that are no typo of it. */
export function letterBits(word: string): number {
  let bits = 0;
  for (let at = 0; at < word.length; at++) bits |= 1 << Math.max(word.charCodeAt(at) - 96, 0);
  return bits;
}
