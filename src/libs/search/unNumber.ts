/** `UN 1203`, or both numbers of an orange plate: `33/1203`. */
export const UN_NUMBER = /\b(?:un|bm)(?: no)?\W{0,2}[0-3]\d{3}\b|^\s*x?\d{2,3}[ /-]+(?!202\d)[0-3]\d{3}\s*$/i;

/** What to look up among the dangerous goods. Four digits alone may be one too, unless they are the law or a year. */
export function unNumberIn(query: string): string | undefined {
  return (UN_NUMBER.exec(query) ?? /^\s*(?!2918|202\d)[0-3]\d{3}\s*$/.exec(query))?.[0].trim();
}
