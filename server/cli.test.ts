/** Runs the bundled command, as the package ships it. */
import assert from 'node:assert/strict';
import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { readFileSync, symlinkSync } from 'node:fs';
import path from 'node:path';
import { text } from 'node:stream/consumers';
import { before, test, type TestContext } from 'node:test';
import { gazetteSite, indexPage, itemPdf } from './testing/gazette';
import { newFile, newFolder } from './testing/support';

const ROOT = path.resolve(__dirname, '..');
const install = newFolder();
const cli = path.join(install, 'dist/server/cli.js');
const data = newFolder();
const cameras = newFile('enlem;boylam\n39,9;32,8\n');

before(() => {
  execFileSync(process.execPath, ['--import', 'tsx', 'scripts/build/server.ts', cli], { cwd: ROOT });
  // Only PGlite can be found from the bundle.
  const modules = path.join(install, 'node_modules');
  symlinkSync(path.dirname(newFile('')), modules);
  symlinkSync(path.join(ROOT, 'node_modules/@electric-sql'), path.join(modules, '@electric-sql'));
});

const launch = (args: string[], env = {}) =>
  spawn(process.execPath, [cli, '--data', data, ...args], { cwd: install, env });

async function run(args: string[], env = {}) {
  const child = launch(args, env);
  const [out, error, [code]] = await Promise.all([text(child.stdout), text(child.stderr), once(child, 'exit')]);
  return { code, said: out + error };
}

async function start(t: TestContext, ...args: string[]) {
  const child = launch(['--port', '0', ...args]);
  t.after(() => child.kill('SIGKILL'));
  const exited = once(child, 'exit');
  const [line] = await Promise.race([once(child.stdout, 'data'), text(child.stderr).then((error) => [error])]);
  const url = /http:\/\/127\.0\.0\.1:\d+/.exec(line)?.[0] ?? assert.fail(String(line));
  return {
    url,
    get: async (route: string) => (await fetch(url + route)).json(),
    stop: async (signal: NodeJS.Signals) => child.kill(signal) && (await exited)[0],
  };
}

test('help is printed, and misuse is named without a stack', async () => {
  assert.match(readFileSync(cli, 'utf8'), /^#!\/usr\/bin\/env node\n/);
  assert.match((await run(['--help'])).said, /^Usage: traffic-fine-calculator/);
  for (const [args, message, env] of [
    [['--port', '65536'], /--port: "65536"/],
    [['--prot', '1'], /Unknown option '--prot'/],
    [['--host', ''], /--host is empty/],
    [['fly'], /no command "fly"/],
    [['--web', data], /no index.html/],
    [['--updates', cameras], /--updates: there is no folder/],
    [['gazette', '--port', '1'], /gazette has no option --port/],
    [['gazette', '--from', '30.02.2026'], /--from: "30.02.2026"/],
    [['import-cameras'], /takes one file/],
    [['import-cameras', 'missing.csv'], /Cannot read missing.csv/],
    [['--port', '0'], /DATABASE_URL/, { DATABASE_URL: 'mysql://user:secret@x' }],
  ] as const) {
    const { code, said } = await run([...args], env);
    assert.equal(code, 1);
    assert.match(said, message);
    assert.doesNotMatch(said, /\n\s+at |secret/);
  }
});

test('it serves the app and the API, refuses an import meanwhile, and keeps its data through a crash', async (t) => {
  const first = await start(t, '--web', path.dirname(newFile('app', 'index.html')));
  assert.equal(await (await fetch(`${first.url}/fines`, { headers: { accept: 'text/html' } })).text(), 'app');
  assert.ok((await first.get('/announcements')).some(({ id }: { id: string }) => id === 'kanun-7574'));
  const { token } = await (await fetch(`${first.url}/account`, { method: 'POST' })).json();

  const importing = ['import-cameras', cameras, '--credit', 'Test'];
  const refused = await run(importing);
  assert.equal(refused.code, 1);
  assert.match(refused.said, /is open in process \d+, and nothing was changed/);
  await first.stop('SIGKILL');
  assert.deepEqual(await run(importing), { code: 0, said: 'Cameras in source "csv": 1.\n' });

  const ruling = 'Yargıtay 7. Ceza Dairesine Ait Karar';
  const GAZETTE_URL = await gazetteSite({
    20261230: indexPage('30 Aralık 2026', '20261230', ['Takograf Tebliği', ruling, ruling]),
    '20261230-2.pdf': await itemPdf('Bu karar bir trafik cezası içindir.'),
    '20261230-3.pdf': await itemPdf(''),
  });
  const gazette = await run(['gazette', '--from', '30.12.2026', '--to', '2026-12-31'], { GAZETTE_URL });
  assert.equal(gazette.code, 1);
  assert.match(gazette.said, /New items: 2\.[^]*2026-12-31: the site has no index page/);
  assert.match(gazette.said, /could not be read.*\n2026-12-30, "Yargıtay.*without text.*20261230-3\.pdf/);

  const second = await start(t);
  assert.equal((await second.get('/cameras')).length, 1);
  assert.ok((await second.get('/announcements')).some(({ id }: { id: string }) => id === 'rg-20261230-1'));
  const renewed = await fetch(`${second.url}/sessions/current`, {
    method: 'PUT',
    headers: { authorization: `Bearer ${token}` },
  });
  assert.equal(renewed.status, 200);
  assert.equal(await second.stop('SIGTERM'), 0);
});
