import type { Line, Worker } from 'tesseract.js';
import { lettersOf, tiltOf, type GreyPicture } from './pagePicture';
import { rowText } from './readingOrder';

/** The longer side, in pixels: small print stays legible, and a large photo stays quick. */
const SIDE = 2000;
const TURNS = [0, -Math.PI / 2, Math.PI / 2, Math.PI];
/** Tesseract's confidence, out of 100, from which a picture is taken to be the right way up. */
const UPRIGHT = 70;

/** Left to itself, tesseract.js fetches each of these from a CDN and keeps a copy in the browser's storage. */
const OWN_FILES = {
  workerPath: '/ocr/worker.min.js',
  corePath: '/ocr/tesseract-core-simd-lstm.wasm.js',
  langPath: '/ocr',
  workerBlobURL: false,
  cacheMethod: 'none',
};

export const REPORTS_USAGE: boolean = false;

async function startWorker(): Promise<Worker> {
  const { createWorker } = await import('tesseract.js');
  // Where the language data fails to load, only the handler hears of it.
  return new Promise((resolve, reject) => {
    createWorker('tur', undefined, { ...OWN_FILES, errorHandler: reject }).then(resolve, reject);
  });
}

function draw(bitmap: ImageBitmap, angle: number, scale: number): OffscreenCanvasRenderingContext2D {
  const [width, height] = [bitmap.width * scale, bitmap.height * scale];
  const [cos, sin] = [Math.abs(Math.cos(angle)), Math.abs(Math.sin(angle))];
  const canvas = new OffscreenCanvas(Math.ceil(width * cos + height * sin), Math.ceil(width * sin + height * cos));
  const context = canvas.getContext('2d', { willReadFrequently: true });
  if (!context) throw new Error('The picture cannot be drawn.');
  Object.assign(context, { fillStyle: 'white', imageSmoothingQuality: 'high' });
  context.fillRect(0, 0, canvas.width, canvas.height);
  context.translate(canvas.width / 2, canvas.height / 2);
  context.rotate(angle);
  context.drawImage(bitmap, -width / 2, -height / 2, width, height);
  return context;
}

function greyOf(context: OffscreenCanvasRenderingContext2D): GreyPicture {
  const { data, width } = context.getImageData(0, 0, context.canvas.width, context.canvas.height);
  const pixels = new Uint8ClampedArray(data.length / 4);
  for (let at = 0; at < pixels.length; at++)
    pixels[at] = ((data[4 * at] ?? 0) + 2 * (data[4 * at + 1] ?? 0) + (data[4 * at + 2] ?? 0)) >> 2;
  return { pixels, width };
}

/** Turned, level and at a size that suits recognition, with nothing on it but the letters. It is a PGM file. */
function prepare(bitmap: ImageBitmap, turn: number): Blob {
  const scale = Math.min(SIDE / Math.max(bitmap.width, bitmap.height), 2.5);
  const tilt = tiltOf(greyOf(draw(bitmap, turn, scale / 3)));
  const level = greyOf(draw(bitmap, turn - tilt, scale));
  return new Blob([`P5\n${level.width} ${level.pixels.length / level.width}\n255\n`, new Uint8Array(lettersOf(level))]);
}

function lineText({ words }: Line): string {
  const height = Math.max(...words.map(({ bbox }) => bbox.y1 - bbox.y0));
  return rowText(words.map(({ text, bbox }) => ({ text: `${text} `, left: bbox.x0, right: bbox.x1, height })));
}

/** The text of a picture, read in the browser. The worker that saw it is ended whatever happens. */
export async function recognise(take: () => Promise<string | Blob>): Promise<string> {
  const taken = await take();
  const bitmap = await createImageBitmap(typeof taken === 'string' ? await (await fetch(taken)).blob() : taken);
  const worker = await startWorker();
  try {
    let best = { confidence: -1, text: '' };
    for (const turn of TURNS) {
      const { blocks, confidence } = (await worker.recognize(prepare(bitmap, turn), {}, { blocks: true })).data;
      const lines = (blocks ?? []).flatMap(({ paragraphs }) => paragraphs.flatMap((paragraph) => paragraph.lines));
      if (confidence > best.confidence) best = { confidence, text: lines.map(lineText).join('\n') };
      if (confidence >= UPRIGHT) break;
    }
    return best.text;
  } finally {
    bitmap.close();
    await worker.terminate();
  }
}
