import type { Fine, FineDetails, ServiceMethod } from './fine';
import type { Day, Money } from './primitives';

export const MAX_ROWS = 500;

/** What a scan makes of one field: a value it is sure of, or none and what it could be. */
export interface Proposal<T> {
  value: T | null;
  options: T[];
  /** The text has this field, and nothing could be made of it. */
  unread?: true;
}

/** Why an amount was read and still left empty. */
export interface AmountDoubt {
  kind: 'misread' | 'discounted' | 'unmatched';
  read: Money;
}

/** What was read of one fine. It holds nothing personal and no raw text. */
export interface NoticeReading {
  offence: Proposal<Day>;
  /** An offence's key. */
  code: Proposal<string>;
  amount: Proposal<Money> & { doubt?: AmountDoubt };
  /** A district's id. */
  district: Proposal<string>;
  /** The day that `method` goes by. */
  notified: Proposal<Day>;
  method: ServiceMethod | null;
  /** The user's own vehicle with the plate. */
  vehicleId: string | null;
  issuedTo: Fine['issuedTo'];
  payment: 'unpaid' | 'paidDiscounted' | 'paid';
}

export interface FoundFine {
  reading: NoticeReading;
  /** A table's row as it came, to show where it needs checking. */
  row?: string;
}

/** All that leaves the parser. Its raw lines are for the screen alone, and are never stored. */
export interface Findings {
  fines: FoundFine[];
  /** Lines of a table that gave no fine. */
  unread: string[];
  /** The fines are offences on one notice, so they were served together. */
  oneNotice: boolean;
}

/** A fine that was saved before it was served, and its details once its notice has come. */
export interface LateService {
  fine: Fine;
  details: FineDetails;
}

export type TextRefusal = 'nothing' | 'tooLong' | 'tooManyRows';

export type ScanFailure =
  | Exclude<TextRefusal, 'nothing'>
  | 'emptyText'
  | 'emptyPicture'
  | 'badPicture'
  | 'useGallery'
  | 'badPdf'
  | 'noPdf'
  | 'notText'
  | 'tooLarge';

/** A line of text that was found in a photo or a PDF, by its corners from the top left, clockwise. */
export interface PlacedLine {
  text: string;
  cornerPoints?: readonly { x: number; y: number }[];
}
