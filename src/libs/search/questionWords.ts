import type { WordIndex } from '@/types/search';
import { has, splitJoined } from './lexicon';
import { isFiller, isWeak, tidied, wordSet, type Term } from './words';

/** A story puts its question last, so nearly all that fits the box is read. */
const MAX_TERMS = 24;

/** Filler beside an offence's name, but they tell one question from another: `bana çarptı` is the victim's. */
const ASKING = wordSet('kac kadar nasil hangi hangisi nedir neden bana beni');

const CHATTER = wordSet(`
  bi abla arkadaslar yani falan filan galiba sanirim meger peki artik iste hani boyle soyle oyle bisey
  birsey miydi musunuz misiniz selamlar merhabalar tesekkurler`);

/** They carry the story round a question, whatever it is about. */
const NARRATIVE =
  /^(de(di|mis|rse|niyor)\w*|diyor\w*|soyle\w*|adam(in|a|i|lar)?|biri(si)?|sabah|aksam|tam|hala|sadece|biraz|zaten|bile|hem|kendi|once|sonra|isti?yor\w*|lazim|gerek\w*|normal|dogru|sorun|sikinti|mumkun|olmaz|olmus|olsa|olabilir|oldum|oldugu\w*|gel(mis|ecek|iyor|irse)|cik(ti|mis|ar)|nap\w+|yap(a[cy]|mali|abil|mam|mis|tik|sam)\w*)$/;

const INCIDENTAL = wordSet(`
  iki uc dort bes alti sekiz dokuz yirmi otuz kirk elli altmis yetmis seksen doksan bin bucuk
  oysa ancak yalniz bunu buna bunun onu ona onun beri gecen hafta evvel`);

/** `öldü` folds to `oldu`, which is filler, and `öl` is too short a root. So all its forms are read as one word. */
const DEATH =
  /(^|[^a-zçğıöşü])(öl(?:d[üu]|m[üue]|e[nc]|s[eü]|ü[mnpr]|ü(?![a-zçğıöşü]))|olum(?:lu|[eu]\b|un|\b))[a-zçğıöşü]*/gi;

/** The question particle, typed without its space: `yeterlimi`, `edebilirmiyim`. */
const JOINED_PARTICLE = /^(.{2,}(?:[rzktm]|l[iu]|d[ae]|yo))m[iu](?:y[iu][mz]|d[iu]r)?$/;

const WAS_HIT = /\b(bana|bize|\w+[aeiu]m[ae]) (\w+ ){0,3}(carp|vur)(t[iu]|du|m[iu]s|[iu]p|an)(l[ae]r)?\b/;

/** Whether the asker was hit by someone, and does not ask what that one is fined. */
export function isVictims(query: string): boolean {
  const text = tidied(query);
  return WAS_HIT.test(text) && !/\b(ceza|madde)/.test(text);
}

export function isAsking(word: string): boolean {
  return ASKING.has(word);
}

export function isNarrative(word: string): boolean {
  return INCIDENTAL.has(word) || NARRATIVE.test(word);
}

/** The folded words of a question or a page that smart search indexes. */
export function questionWordsOf(text: string): string[] {
  const words = tidied(text.replace(DEATH, '$1vefat')).match(/[a-z\d]+/g) ?? [];
  return words.filter((word) => isAsking(word) || !(isFiller(word) || CHATTER.has(word)));
}

export function questionTermsOf(index: WordIndex, query: string): Term[] {
  const typed = questionWordsOf(query).flatMap((word) =>
    has(index, word) ? word : questionWordsOf(word.replace(JOINED_PARTICLE, '$1').replace(/([iu]yo)m?$/, '$1r')),
  );
  const text = tidied(query);
  return [...new Set(typed)]
    .slice(0, MAX_TERMS)
    .flatMap((word) => splitJoined(index, { word, weak: isWeak(word) || isAsking(word), open: text.endsWith(word) }));
}
