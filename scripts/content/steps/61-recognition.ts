import { cpSync } from 'node:fs';
import { createRequire } from 'node:module';
import path from 'node:path';
import { buildSync } from 'esbuild';
import { ROOT } from '../files';

const FILES = [
  require.resolve('tesseract.js/dist/worker.min.js'),
  // The core is tesseract.js's own dependency, so it is found from there.
  createRequire(require.resolve('tesseract.js')).resolve('tesseract.js-core/tesseract-core-simd-lstm.wasm.js'),
  require.resolve('@tesseract.js-data/tur/4.0.0_best_int/tur.traineddata.gz'),
];

/** The web app serves its own text recognition and PDF reader, so that a scan asks no other host for anything. */
export function build(): void {
  for (const file of FILES) {
    const target = path.join(ROOT, 'public/ocr', path.basename(file));
    cpSync(file, target, { preserveTimestamps: true });
  }
  buildSync({
    absWorkingDir: ROOT,
    entryPoints: ['src/libs/device/pdfWorker.web.ts'],
    outfile: 'public/ocr/pdf.js',
    bundle: true,
    minify: true,
    logLevel: 'error',
  });
}
