/** PDF.js needs a browser. */
export const pdfText: ((bytes: Uint8Array) => Promise<string | null>) | undefined = undefined;
