import assert from 'node:assert/strict';
import { writeFileSync } from 'node:fs';
import { connect, type AddressInfo } from 'node:net';
import path from 'node:path';
import { test } from 'node:test';
import { gunzipSync } from 'node:zlib';
import { seedAnnouncements } from '../announcements/store';
import { listCameras, replaceCameras } from '../cameras/store';
import { readSettings } from '../settings';
import { onEachDatabase } from '../testing/databases';
import { newFile } from '../testing/support';
import { buildApp } from './app';

const item = (date: string) => ({ id: date, date, title: 'Başlık', summary: 'Özet '.repeat(99), sourceRef: 'RG' });
const ITEMS = ['2026-03-01', '2026-02-27', '2026-02-26'].map(item);
const list = (name: string, ...lats: number[]) => ({
  name,
  credit: `Credit ${name}`,
  points: lats.map((lat) => ({ lat, lon: 32.8541, type: 'fixed' as const })),
});

const BUNDLE = 'index-0123456789abcdef0123456789abcdef.js';
const webFolder = path.dirname(newFile('<title>app</title>', 'index.html'));
for (const name of [BUNDLE, 'sw.js', '.env']) writeFileSync(path.join(webFolder, name), name);
const BROWSER = { accept: 'text/html,application/xhtml+xml,*/*;q=0.8' };

onEachDatabase('the public routes', (db) => {
  async function start(environment = {}) {
    await seedAnnouncements(db(), ITEMS);
    const app = await buildApp({ db: db(), settings: readSettings(environment), webFolder });
    return (url: string, headers = {}) => app.inject({ url, headers });
  }

  test('announcements come newest first, from "since" inclusive', async () => {
    const get = await start();
    assert.deepEqual((await get('/announcements')).json(), ITEMS);
    assert.deepEqual((await get('/announcements?since=2026-02-27')).json(), ITEMS.slice(0, 2));
    assert.deepEqual((await get('/announcements?since=2026-03-02')).json(), []);
  });

  test('a bad request gets a 4xx that names the cause', async () => {
    const get = await start();
    for (const since of ['2026-02-30', '27.02.2026', "' or 1=1", '2026-01-01&since=2026-01-02']) {
      const response = await get(`/announcements?since=${since}`);
      assert.deepEqual([response.statusCode, response.json().code], [400, 'badRequest']);
      assert.match(response.json().message, /since.*YYYY-MM-DD/);
    }
    assert.deepEqual([(await get('/nothing')).json().code, (await get('/%zz')).statusCode], ['notFound', 400]);
  });

  test('an unchanged list is 304, and a change by another process shows within five seconds', async (t) => {
    const get = await start();
    const first = await get('/cameras');
    assert.deepEqual(first.json(), []);
    assert.match(first.headers['cache-control']!, /must-revalidate/);
    const again = () => get('/cameras', { 'if-none-match': first.headers.etag });
    assert.deepEqual([(await again()).statusCode, (await again()).body], [304, '']);

    await replaceCameras(db(), list('a', 39.9208), '2027-01-06');
    t.mock.timers.enable({ apis: ['Date'], now: Date.now() + 5000 });
    const [{ id, ...camera }] = (await again()).json();
    assert.deepEqual([typeof id, camera], ['string', { lat: 39.9208, lon: 32.8541, type: 'fixed' }]);
    assert.deepEqual((await get('/cameras/sources')).json(), [{ credit: 'Credit a', importedOn: '2027-01-06' }]);
  });

  test('a long reply is compressed for those who accept it', async () => {
    const get = await start();
    const zipped = await get('/announcements', { 'accept-encoding': 'br, gzip;q=0.5' });
    assert.deepEqual(JSON.parse(gunzipSync(zipped.rawPayload).toString()), ITEMS);
    assert.deepEqual((await get('/announcements', { 'accept-encoding': 'gzip;q=0' })).json(), ITEMS);
  });

  test('an import replaces its own source only, wholly or not at all', async () => {
    await replaceCameras(db(), list('a', 37, 38), '2027-01-06');
    await replaceCameras(db(), list('b', 39), '2027-01-06');
    assert.equal(await replaceCameras(db(), list('a', 40, 40), '2027-01-06'), 1);
    const many = (count: number) => list('a', ...Array.from({ length: count }, (_, index) => 36 + index / 1000));
    const broken = many(2500);
    broken.points[2499].type = null as never;
    await assert.rejects(replaceCameras(db(), broken, '2027-01-06'), /null value/);
    await assert.rejects(replaceCameras(db(), many(5000), '2027-01-06'), /5001 cameras; the limit is 5000/);
    assert.deepEqual((await listCameras(db())).map(({ lat }) => lat).sort(), [39, 40]);
    assert.equal(await replaceCameras(db(), many(4999), '2027-01-06'), 4999);
  });

  test('requests past the limit get 429, while health and the app still answer', async () => {
    const get = await start({ REQUESTS_PER_MINUTE: '2' });
    assert.deepEqual([(await get('/cameras')).statusCode, (await get('/cameras')).statusCode], [200, 200]);
    const refused = await get('/cameras', { 'x-forwarded-for': '203.0.113.9' });
    assert.deepEqual([refused.statusCode, refused.json().code], [429, 'tooManyRequests']);
    assert.ok(Number(refused.headers['retry-after']) > 0);
    assert.deepEqual((await get('/health')).json(), { status: 'ok' });
    assert.equal((await get('/announcements', BROWSER)).statusCode, 200);
  });

  test('behind a trusted proxy, each client has a limit of its own', async () => {
    const get = await start({ REQUESTS_PER_MINUTE: '1', TRUST_PROXY: '127.0.0.1' });
    const status = async (client: string) => (await get('/cameras', { 'x-forwarded-for': client })).statusCode;
    assert.deepEqual(
      [await status('203.0.113.1'), await status('203.0.113.2'), await status('203.0.113.1')],
      [200, 200, 429],
    );
  });

  test('a browser gets the app at every link, /announcements included', async () => {
    const get = await start();
    for (const url of ['/announcements', '/announcements?since=x', '/legislation/2918/47', '/appeal?amount=1.5']) {
      const { body, headers } = await get(url, BROWSER);
      assert.deepEqual([body, headers.vary, headers['cache-control']], ['<title>app</title>', 'Accept', 'no-cache']);
    }
    assert.equal((await get('/')).body, '<title>app</title>');
    assert.match((await get('/announcements')).headers.vary as string, /^Accept,/);
  });

  test('only hashed files are cached long, and only the app’s files are served', async () => {
    const get = await start();
    assert.match((await get(`/${BUNDLE}`)).headers['cache-control']!, /immutable/);
    assert.equal((await get('/sw.js')).headers['cache-control'], 'no-cache');
    for (const url of ['/missing.js', '/.env']) assert.equal((await get(url)).statusCode, 404);
    assert.equal((await get(`/..%2f${path.basename(webFolder)}%2fsw.js`)).statusCode >= 400, true);
  });

  for (const [what, opening] of Object.entries({
    body: 'content-type: application/json\r\ncontent-length: 9000\r\n\r\n',
    header: 'x-slow: ',
  })) {
    // Node's own defaults would wait for at least 30 seconds.
    test(`a ${what} that drips in is ended at the request's time limit`, { timeout: 25_000 }, async (t) => {
      const app = await buildApp({ db: db(), settings: readSettings({ REQUEST_SECONDS: '1' }) });
      await app.listen({ host: '127.0.0.1', port: 0 });
      const socket = connect((app.server.address() as AddressInfo).port, '127.0.0.1').on('error', () => undefined);
      socket.write(`POST /sessions HTTP/1.1\r\nhost: 127.0.0.1\r\n${opening}`);
      const drip = setInterval(() => socket.write('1'), 170);
      t.after(() => (clearInterval(drip), socket.destroy(), app.close()));
      let answer = '';
      await new Promise((resolve) => socket.on('data', (part) => (answer += part)).on('close', resolve));
      assert.match(answer, /^HTTP\/1.1 408/);
    });
  }

  test('OpenAPI describes every route', async () => {
    const { paths } = (await (await start())('/openapi.json')).json();
    assert.equal(
      Object.keys(paths).sort().join(' '),
      '/account /account/purchases /account/recovery-code /announcements /cameras /cameras/sources /health /sessions /sessions/current /updates/manifest',
    );
    assert.equal(paths['/announcements'].get.parameters[0].name, 'since');
  });
});
