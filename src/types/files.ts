export interface OutgoingFile {
  /** With its ending. */
  name: string;
  mimeType: string;
  /** Text is saved as UTF-8. */
  content: string | Uint8Array<ArrayBuffer>;
}

export interface PickedFile {
  size: number;
  /** Its MIME type; empty where that is unknown. */
  type: string;
  arrayBuffer: () => Promise<ArrayBuffer>;
}
