/** Every string is plain text. A line break inside one is kept. */
export type Block =
  | { kind: 'title' | 'heading' | 'paragraph'; text: string }
  /** An empty value prints as a line to fill in by hand. */
  | { kind: 'field'; label: string; value: string }
  /** Numbered from 1. */
  | { kind: 'list'; items: readonly string[] }
  /** Lines at the right edge, kept on one page, with room to sign under them. */
  | { kind: 'signature'; lines: readonly string[] };

/** A Turkish document. The preview, the copied text and the PDF are all drawn from it. */
export interface PrintDocument {
  blocks: readonly Block[];
}

/** Goes into a document and is never stored. */
export type Signer = Record<'name' | 'idNumber' | 'address' | 'plate', string>;
