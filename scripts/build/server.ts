/** Bundles the server into dist/server/cli.js, or into the file named as the argument. Run `npm run content` first. */
import path from 'node:path';
import { buildSync } from 'esbuild';
import { ROOT } from '../content/files';

const target = path.parse(process.argv[2] ?? path.join(ROOT, 'dist/server/cli.js'));

buildSync({
  absWorkingDir: ROOT,
  entryPoints: { [target.name]: 'server/cli.ts', pdfWorker: 'server/announcements/pdfWorker.js' },
  outdir: path.resolve(ROOT, target.dir),
  bundle: true,
  platform: 'node',
  target: 'node20',
  banner: { js: '#!/usr/bin/env node' },
  // PGlite loads its WebAssembly files from its own folder.
  external: ['@electric-sql/pglite'],
  legalComments: 'eof',
  logLevel: 'warning',
});
