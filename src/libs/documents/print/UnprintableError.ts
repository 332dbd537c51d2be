/** The document has letters that the PDF's font lacks. */
export class UnprintableError extends Error {
  readonly letters: string[];

  constructor(letters: string[]) {
    super(`The font lacks ${letters.join(' ')}`);
    this.letters = letters;
  }
}
