/** From an export to a phone: the real config, signing, folder and routes, with a made-up export and our own client. */
import assert from 'node:assert/strict';
import { execFileSync, spawnSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { mkdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { test, type TestContext } from 'node:test';
import appConfig from '../../app.config';
import { buildApp } from '../../server/http/app';
import { readSettings } from '../../server/settings';
import { newFile, newFolder, standIn } from '../../server/testing/support';
import { assetsFolder, listReleases, releaseFile } from '../../server/updates/folder';
import { FORMAT } from '@/libs/records/shard';
import { version } from '../../package.json';
import { ROOT } from '../content/files';
import { fetchUpdate } from './fetchUpdate';
import { publish, rollBack } from './releases';
import { createSigner } from './signing';
import { targetOf } from './target';

/** With the command that the docs give. */
function newKeys() {
  const [keys, certificates] = [newFolder(), newFolder()];
  const options = `--certificate-validity-duration-years 10 --certificate-common-name Test`.split(' ');
  const folders = ['--key-output-directory', keys, '--certificate-output-directory', certificates];
  const cli = require.resolve('expo-updates/bin/cli');
  execFileSync(process.execPath, [cli, 'codesigning:generate', ...folders, ...options], { cwd: ROOT });
  return { key: path.join(keys, 'private-key.pem'), certificate: path.join(certificates, 'certificate.pem') };
}
const [OURS, OTHER] = [newKeys(), newKeys()];

function configWith(server: string, certificate: string) {
  Object.assign(process.env, { EXPO_PUBLIC_API_URL: server, UPDATES_CERTIFICATE: certificate });
  return appConfig({ projectRoot: ROOT } as never);
}

const FONT = 'a font';
const FONT_KEY = createHash('md5').update(FONT).digest('hex');

/** What `expo export` leaves. */
function exportOf(law: string) {
  const folder = newFolder();
  mkdirSync(path.join(folder, 'assets'));
  writeFileSync(path.join(folder, 'assets', FONT_KEY), FONT);
  const entries = ['android', 'ios'].map((platform) => {
    writeFileSync(path.join(folder, `${platform}.hbc`), `${platform}: ${law}`);
    return [platform, { bundle: `${platform}.hbc`, assets: [{ path: `assets/${FONT_KEY}`, ext: 'ttf' }] }];
  });
  writeFileSync(path.join(folder, 'metadata.json'), JSON.stringify({ fileMetadata: Object.fromEntries(entries) }));
  return folder;
}

/** A server with no database, since updates need none, and an editor whose phones ask it. */
async function start(t: TestContext) {
  const folder = newFolder();
  const app = await buildApp({
    db: {} as never,
    settings: readSettings({ LOG_LEVEL: 'silent' }),
    updatesFolder: folder,
  });
  const origin = await app.listen({ host: '127.0.0.1', port: 0 });
  t.after(() => (app.server.closeAllConnections(), app.close()));
  t.mock.timers.enable({ apis: ['Date'], now: Date.now() });
  const target = targetOf(configWith(origin, OURS.certificate));
  const editor = { ...target, folder, sign: createSigner(target, OURS.key) };
  const later = () => t.mock.timers.tick(5000);
  const headers = { 'expo-protocol-version': '1', 'expo-platform': 'ios', 'expo-runtime-version': target.runtime };
  return {
    editor,
    app,
    release: (law: string) => publish(editor, exportOf(law), law),
    ask: (phone = {}, running?: string) => (later(), fetchUpdate({ ...target, ...phone }, 'android', running)),
    get: (changes = {}) => (later(), app.inject({ url: '/updates/manifest', headers: { ...headers, ...changes } })),
  };
}

const edit = (file: string, change: (text: string) => string) =>
  writeFileSync(file, change(readFileSync(file, 'utf8')));

test('updates are off without the address or the certificate', () => {
  for (const config of [configWith('', OURS.certificate), configWith('https://server.test', '')]) {
    assert.deepEqual(config.updates, { enabled: false });
    assert.throws(() => targetOf(config), /Updates are off/);
  }
  assert.throws(() => targetOf(configWith('server.test', OURS.certificate)), /not an address/);
  assert.throws(() => targetOf(configWith('https://server.test', OURS.key)), /is not a certificate/);
});

test('a build never waits for an update, sends no id or crash text, and has the stored format in its runtime', () => {
  const { updates, runtimeVersion } = configWith('https://server.test/api/', OURS.certificate);
  assert.equal(runtimeVersion, `${version}-format${FORMAT}`);
  assert.deepEqual(
    [updates!.url, updates!.checkAutomatically, updates!.fallbackToCacheTimeout],
    ['https://server.test/api/updates/manifest', 'ON_LOAD', 0],
  );
  assert.deepEqual(Object.keys(updates!.requestHeaders!), ['EAS-Client-ID', 'Expo-Fatal-Error']);
});

test('each phone gets its own bundle and the assets, under the keys that the bundle asks by', async (t) => {
  const { editor, release, ask } = await start(t);
  await release('eski');
  await release('artış');
  const [android, ios] = [await ask(), await fetchUpdate(editor, 'ios')];
  assert.deepEqual([...android.files, ...ios.files].map(String), ['android: artış', FONT, 'ios: artış', FONT]);
  const { id, createdAt, assets, launchAsset, extra } = android.manifest!;
  assert.match(`${id} ${createdAt}`, /^[\da-f-]{36} \d{4}-\d\d-\d\dT\d\d:\d\d:\d\d\.\d{3}Z$/);
  assert.notEqual(id, ios.manifest!.id);
  assert.deepEqual([assets[0].key, assets[0].fileExtension, launchAsset.fileExtension], [FONT_KEY, '.ttf', undefined]);
  assert.match(JSON.stringify(extra), /Trafik Cezası/);
});

test('OpenSSL accepts the signature of the bytes on the wire', async (t) => {
  const { release, get } = await start(t);
  await release('a');
  const { headers, rawPayload } = await get({ accept: 'application/expo+json' });
  const [, signature] = /^sig="(.+)", keyid="main", alg="rsa-v1_5-sha256"$/.exec(String(headers['expo-signature']))!;
  const publicKey = path.join(path.dirname(OURS.key), 'public-key.pem');
  const files = ['-verify', publicKey, '-signature', newFile(Buffer.from(signature, 'base64')), newFile(rawPayload)];
  assert.equal(execFileSync('openssl', ['dgst', '-sha256', ...files], { encoding: 'utf8' }), 'Verified OK\n');
});

test('there is no update before the first, for another runtime, or for a phone that runs the newest', async (t) => {
  const { editor, release, ask } = await start(t);
  const none = { files: [] };
  assert.deepEqual(await ask(), none);
  await release('a');
  const runtimes = [`${version}-format${FORMAT + 1}`, `9.0.0-format${FORMAT}`, `../releases/${editor.runtime}`];
  for (const runtime of runtimes) assert.deepEqual(await ask({ runtime }), none);
  assert.deepEqual(await ask({}, (await ask()).manifest!.id.toUpperCase()), none);
});

test('a server without a folder says that there is no update', async () => {
  const app = await buildApp({ db: {} as never, settings: readSettings({}) });
  const headers = { 'expo-protocol-version': '1', 'expo-platform': 'ios', 'expo-runtime-version': '1' };
  const reply = await app.inject({ url: '/updates/manifest', headers });
  assert.deepEqual([reply.statusCode, reply.headers['expo-protocol-version']], [204, '1']);
});

test('the protocol’s headers are sent, and a request outside it is refused', async (t) => {
  const { editor, release, get } = await start(t);
  await release('a');
  const { headers } = await get({ accept: 'application/json;q=0.8, multipart/mixed' });
  assert.match(String(headers['content-type']), /^multipart\/mixed; boundary=\w+$/);
  assert.deepEqual([headers['expo-sfv-version'], headers['cache-control']], ['0', 'private, max-age=0']);
  const statusOf = async (changes: object) => (await get(changes)).statusCode;
  assert.equal(await statusOf({ 'expo-platform': 'web' }), 400);
  assert.equal(await statusOf({ 'expo-runtime-version': '' }), 400);
  assert.equal(await statusOf({ 'expo-protocol-version': '0' }), 406);
  assert.equal(await statusOf({ accept: 'text/html' }), 406);
  await rollBack(editor);
  assert.equal(await statusOf({ accept: 'application/json' }), 406);
});

test('assets are compressed on request, typed as the manifest says, and cached for good', async (t) => {
  const { app, release, ask } = await start(t);
  await release('a');
  const { launchAsset, assets } = (await ask()).manifest!;
  for (const { url, contentType } of [launchAsset, ...assets]) {
    for (const encoding of ['br', 'gzip', 'identity']) {
      const { headers } = await app.inject({ url, headers: { 'accept-encoding': encoding } });
      assert.equal(headers['content-encoding'] ?? 'identity', encoding);
      assert.equal(String(headers['content-type']).split(';')[0], contentType);
      assert.match(`${headers['cache-control']} ${headers.vary}`, /immutable Accept-Encoding/);
    }
  }
  assert.equal((await app.inject('/updates/assets/missing.js')).statusCode, 404);
});

test('a changed manifest, or one signed with another key, is refused', async (t) => {
  const { editor, release, ask } = await start(t);
  const name = await release('a');
  const { certificate } = targetOf(configWith('https://server.test', OTHER.certificate));
  await assert.rejects(ask({ certificate }), /signature is wrong/);
  edit(releaseFile(editor.folder, editor.runtime, name), (text) => text.replace('Trafik', 'Grafik'));
  await assert.rejects(ask(), /signature is wrong/);
  await assert.rejects(rollBack(editor, name), /signature is wrong/);
});

test('a tampered, shortened or missing bundle is refused', async (t) => {
  const { editor, release, ask } = await start(t);
  await release('a');
  const bundle = path.join(assetsFolder(editor.folder), path.basename((await ask()).manifest!.launchAsset.url));
  for (const ending of ['.br', '.gz']) rmSync(bundle + ending);
  assert.equal(String((await ask()).files[0]), 'android: a');
  for (const content of ['android: b', 'android']) {
    writeFileSync(bundle, content);
    await assert.rejects(ask(), /its hash differs/);
  }
  rmSync(bundle);
  await assert.rejects(ask(), /answers 404/);
});

test('a download that is cut off is refused, and the next try succeeds', async (t) => {
  const { editor, app, ask } = await start(t);
  let cutAt = '';
  const relay = await standIn(async (request, response) => {
    const { statusCode, headers, rawPayload } = await app.inject({ url: request.url, headers: request.headers });
    response.writeHead(statusCode, headers);
    if (!request.url!.endsWith(cutAt)) return response.end(rawPayload);
    response.write(rawPayload.subarray(0, -4), () => response.destroy());
  });
  const url = `${relay}/updates/manifest`;
  await publish({ ...editor, url }, exportOf('a'), '');
  for (cutAt of ['manifest', '.js']) await assert.rejects(ask({ url }), new RegExp(`Cannot download .*${cutAt}`));
  cutAt = 'nothing';
  assert.equal(String((await ask({ url })).files[0]), 'android: a');
});

test('a half-copied release fails for its own runtime alone, and stray files are ignored', async (t) => {
  const { editor, release, ask, get } = await start(t);
  const file = releaseFile(editor.folder, editor.runtime, await release('a'));
  await publish({ ...editor, runtime: 'older' }, exportOf('b'), '');
  for (const stray of ['../.DS_Store', 'notes.json']) writeFileSync(path.join(path.dirname(file), stray), '');
  assert.deepEqual([(await get()).statusCode, await ask({ runtime: '.DS_Store' })], [200, { files: [] }]);
  edit(file, (text) => text.slice(0, 100));
  assert.equal((await get()).statusCode, 503);
  assert.equal(String((await ask({ runtime: 'older' })).files[0]), 'android: b');
});

test('an export that lacks a file publishes nothing', async (t) => {
  const { editor } = await start(t);
  const exported = exportOf('a');
  rmSync(path.join(exported, 'ios.hbc'));
  await assert.rejects(publish(editor, exported, ''), /ios\.hbc/);
  assert.deepEqual(await listReleases(editor.folder, editor.runtime), []);
});

test('each rollback is newer than what phones run, and goes one step further, down to the store’s version', async (t) => {
  const { editor, release, ask } = await start(t);
  await assert.rejects(rollBack(editor), /holds no release/);
  const first = await release('a');
  await release('b');
  await release('c');
  let running = (await ask()).manifest!;
  for (const law of ['b', 'a']) {
    await rollBack(editor);
    const { manifest, files } = await ask({}, running.id);
    assert.deepEqual([String(files[0]), manifest!.createdAt > running.createdAt], [`android: ${law}`, true]);
    running = manifest!;
  }
  await rollBack(editor);
  const { type, parameters } = (await ask({}, running.id)).directive!;
  assert.deepEqual([type, parameters.commitTime > running.createdAt], ['rollBackToEmbedded', true]);
  await assert.rejects(rollBack(editor), /already/);

  await assert.rejects(rollBack(editor, '../x'), new RegExp(`no release "../x".*${first}`));
  await rollBack(editor, first);
  assert.equal(String((await ask()).files[0]), 'android: a');
  await rollBack(editor, 'store');
  await release('d');
  assert.equal(String((await ask()).files[0]), 'android: d');
  await rollBack(editor);
  assert.ok((await ask()).directive);
});

test('a release from a computer whose clock is behind is still the newest', async (t) => {
  const { release, ask } = await start(t);
  await release('a');
  t.mock.timers.setTime(Date.now() - 4000);
  await release('b');
  assert.equal(String((await ask()).files[0]), 'android: b');
});

test('a key or a certificate that phones would refuse signs nothing', (t) => {
  const target = targetOf(configWith('https://server.test', OURS.certificate));
  assert.throws(() => createSigner(target, OTHER.key), /not the RSA key of the certificate/);
  assert.throws(() => createSigner(target, OURS.certificate), /not a private key/);
  t.mock.timers.enable({ apis: ['Date'], now: Date.parse(target.certificate.validTo) });
  createSigner(target, OURS.key);
  t.mock.timers.tick(1);
  assert.throws(() => createSigner(target, OURS.key), /A new one needs a store release/);
});

test('the command reads Expo’s config, rolls back, and names a misuse before it builds', async (t) => {
  const { editor, release } = await start(t);
  await release('Yeni oran');
  const run = (...args: string[]) =>
    spawnSync(process.execPath, ['--import', 'tsx', path.join(__dirname, 'cli.ts'), ...args], {
      cwd: ROOT,
      encoding: 'utf8',
    });
  const { stdout, stderr } = run('rollback', '--key', OURS.key, '--folder', editor.folder);
  assert.match(stdout + stderr, /Yeni oran\n.*Back to the store’s version {2}\(in force\)/);
  const refused = run('publish');
  assert.deepEqual([refused.status, refused.stderr], [1, 'Name the private key with --key FILE.\n']);
});
