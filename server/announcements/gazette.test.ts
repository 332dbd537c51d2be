import assert from 'node:assert/strict';
import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import { addDays, MONTHS, today } from '@/utils/day';
import { serve } from '../serve';
import { readSettings } from '../settings';
import { onEachDatabase } from '../testing/databases';
import { gazetteSite, indexPage } from '../testing/gazette';
import { daysDue, readGazette } from './gazette';
import { readIndexPage } from './indexPage';
import { concernsTraffic } from './relevance';
import { listAnnouncements, seedAnnouncements } from './store';

const SAMPLES = path.resolve(__dirname, '../../../shared/legislation/samples');
const sample = (name: string) => new TextDecoder('windows-1254').decode(readFileSync(path.join(SAMPLES, name)));

test(
  'a real index page is read, and a real item page is not',
  { skip: !existsSync(SAMPLES) && 'no samples here' },
  () => {
    const { day, number, items } = readIndexPage(sample('resmi-gazete-index-20240802.htm'));
    assert.deepEqual([day, number, items.length], ['2024-08-02', '32620', 25]);
    assert.match(items[4].title, /^7527 sayılı Hayvanları Koruma/);
    assert.match(items[14].title, /^Kooperatif Bilgi Sistemi/);
    assert.deepEqual(
      items.filter((item) => concernsTraffic(item.title)),
      [],
    );
    assert.throws(() => readIndexPage(sample('resmi-gazete-item-20260331-3.htm')), /no heading/);
  },
);

test('titles about road traffic are kept, and other traffic is not', () => {
  const kept = [
    'KARAYOLLARI TRAFİK KANUNUNDA DEĞİŞİKLİK',
    'Karayolu Taşıma Yönetmeliği',
    'Tehlikeli Maddelerin Karayoluyla Taşınması',
    'Araçların Yüklenmesine İlişkin Ölçü ve Usuller',
    'Kış Lastiği Kullanma Zorunluluğu',
    'Motorlu Taşıtlar Vergisi Genel Tebliği',
    'Sürücü Adayları ve Sürücülerde Aranacak Sağlık Şartları',
  ];
  const dropped = [
    'Hava Trafik Kontrol Hizmetleri',
    'Türk Boğazları Deniz Trafik Düzeni',
    'İnsansız Hava Aracı Trafik Yönetimi',
    'Otoyol Projesi İçin Acele Kamulaştırma',
    'Örnek Üniversitesi Trafik Araştırma Merkezi',
    'Aracı Kurumlar Tebliği',
  ];
  assert.deepEqual([...kept, ...dropped].filter(concernsTraffic), kept);
});

const DAY = '2026-12-30';
const REGULATION = '––&nbsp; Karayolları Trafik\r\n Yönetmeliğinde Değişiklik';
const MAIN = indexPage('30 Aralık 2026', '20261230', ['––&nbsp; Arıcılık Tebliği', REGULATION]);
const extra = (n: number) => indexPage('30 Aralık 2026', `20261230M${n}`, [`900${n}&nbsp;&nbsp; Sürücü Kanunu`]);

onEachDatabase('the legislation radar', (db) => {
  const run = async (pages: Record<string, Buffer | number>, days = [DAY]) =>
    readGazette(db(), { url: await gazetteSite(pages), pauseMs: 0 }, days);
  const titles = async () => (await listAnnouncements(db())).map((item) => item.title).sort();

  test('stores the traffic items of a day and its extra issues, once', async () => {
    const pages = { 20261230: MAIN, '20261230M1': extra(1), '20261230M2': extra(2), '20261230M3': 302 };
    assert.deepEqual(await run(pages), { added: 3, unreadable: [], failures: [] });
    assert.deepEqual(await run(pages), { added: 0, unreadable: [], failures: [] });
    assert.deepEqual(await titles(), [
      '9001 sayılı Sürücü Kanunu',
      '9002 sayılı Sürücü Kanunu',
      'Karayolları Trafik Yönetmeliğinde Değişiklik',
    ]);
    const item = (await listAnnouncements(db())).find(({ id }) => id === 'rg-20261230m2-1')!;
    assert.match(item.sourceRef, /\/eskiler\/2026\/12\/20261230M2-1\.htm$/);
    assert.match(item.summary, /^30\.12\.2026 tarihli ve 33500 \(2\. mükerrer\)/);
  });

  test('keeps a bundled item in place of the gazette’s, and follows edits to the bundle', async () => {
    const item = { id: 'a', date: DAY, title: 'Özet', summary: '', sourceRef: '', covers: 'trafik yönetmeliği' };
    await seedAnnouncements(db(), [item, { ...item, id: 'b' }]);
    await run({ 20261230: MAIN, '20261230M1': extra(1) });
    await seedAnnouncements(db(), [{ ...item, title: 'Yeni özet' }]);
    assert.deepEqual(await titles(), ['9001 sayılı Sürücü Kanunu', 'Yeni özet']);
  });

  for (const [page, why] of [
    [404, /no index page/],
    [500, /status code 500/],
    [Buffer.from('<html><body>Bakım</body></html>'), /no heading/],
    [MAIN.subarray(0, -20), /cut short/],
    [indexPage('30 Aralık 2026', '20261230', []), /no items/],
    [indexPage('29 Aralık 2026', '20261229', [REGULATION]), /dated 2026-12-29/],
    [Buffer.alloc(2_000_001), /larger than 2 MB/],
  ] as const) {
    test(`reports "${why.source}" as an error, leaves the day due and goes on`, async () => {
      const next = indexPage('31 Aralık 2026', '20261231', [REGULATION]);
      const { added, failures } = await run({ 20261230: page, 20261231: next }, [DAY, '2026-12-31']);
      assert.deepEqual([added, failures.length], [1, 1]);
      assert.match(failures[0], why);
      assert.deepEqual(await db().selectFrom('gazetteDays').selectAll().execute(), [{ day: '2026-12-31' }]);
    });
  }

  test('a failing extra issue is an error too', async () => {
    const { added, failures } = await run({ 20261230: MAIN, '20261230M1': 503 });
    assert.equal(added, 1);
    assert.match(failures[0], /2026-12-30, extra issue 1/);
  });

  test('unread days and the last two read are due', async () => {
    const read = Array.from({ length: 12 }, (_, index) => ({ day: addDays('2026-12-18', index) }));
    await db().insertInto('gazetteDays').values(read).execute();
    assert.deepEqual(await daysDue(db(), DAY), ['2026-12-16', '2026-12-17', '2026-12-28', '2026-12-29', DAY]);
  });

  test('the schedule reads when switched on, and stops with the server', async () => {
    const day = addDays(today(), -14);
    const [year, month, date] = day.split('-').map(Number);
    const stem = day.replaceAll('-', '');
    const GAZETTE_URL = await gazetteSite({
      [stem]: indexPage(`${date} ${MONTHS.tr[month - 1]} ${year}`, stem, [REGULATION]),
    });
    const settings = readSettings({ GAZETTE_URL, GAZETTE_EVERY_HOURS: '6' });
    const server = await serve({ db: db(), settings, host: '127.0.0.1', port: 0 });
    for (let tries = 0; tries < 200 && !(await titles()).length; tries++) await sleep(100);
    await server.stop();
    assert.deepEqual(await titles(), ['Karayolları Trafik Yönetmeliğinde Değişiklik']);
  });
});
