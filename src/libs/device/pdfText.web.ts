const TIME_LIMIT = 60_000;

/** A PDF's text in rows, or `null` where it has too many pages. The worker that saw it is ended whatever happens. */
export function pdfText(bytes: Uint8Array): Promise<string | null> {
  const worker = new globalThis.Worker('/ocr/pdf.js');
  let timer: ReturnType<typeof setTimeout>;
  return new Promise<string | null>((resolve, reject) => {
    timer = setTimeout(reject, TIME_LIMIT);
    // PDF.js posts a greeting of its own.
    worker.onmessage = ({ data: { result } }) =>
      result !== undefined && (result instanceof Error ? reject : resolve)(result);
    worker.onerror = reject;
    worker.postMessage(bytes);
  }).finally(() => {
    clearTimeout(timer);
    worker.terminate();
  });
}
