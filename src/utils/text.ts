const FOLDED: Record<string, string> = {
  İ: 'i',
  I: 'i',
  ı: 'i',
  î: 'i',
  Î: 'i',
  ç: 'c',
  Ç: 'c',
  ğ: 'g',
  Ğ: 'g',
  ö: 'o',
  Ö: 'o',
  ş: 's',
  Ş: 's',
  ü: 'u',
  Ü: 'u',
  û: 'u',
  Û: 'u',
  â: 'a',
  Â: 'a',
};

/** Lower case without Turkish letters: `IŞIK` and `ışık` give `isik`. Keeps the length, so offsets carry over. */
export function fold(text: string): string {
  return text.replace(/[İIıîÎçÇğĞöÖşŞüÜûÛâÂ]/g, (letter) => FOLDED[letter] ?? letter).toLowerCase();
}

/** Upper case by Turkish rules, whatever the device's locale. */
export function upperTurkish(text: string): string {
  return text.replace(/i/g, 'İ').toUpperCase();
}
