/** Items whose title hides their subject. The texts are made up, but for the last test's. */
import assert from 'node:assert/strict';
import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import Papa from 'papaparse';
import { groupBy } from '@/utils/collections';
import { MONTHS } from '@/utils/day';
import { onEachDatabase } from '../testing/databases';
import { gazetteSite, indexPage, itemPage, itemPdf, type GazettePages } from '../testing/gazette';
import { readGazette } from './gazette';
import { concernsTraffic, hiddenKind, subjectIn } from './relevance';
import { listAnnouncements, seedAnnouncements } from './store';

const DAY = '2026-12-30';
const LAW = '9001 sayılı Bazı Kanunlarda Değişiklik Yapılmasına Dair Kanun';
const TAX = 'Vergi Usul Kanunu Genel Tebliği (Sıra No: 900)';
const RULING = 'Anayasa Mahkemesinin 1/9/2026 Tarihli ve E: 2026/900, K: 2026/901 Sayılı Kararı';
const RATE = 'Bu yıl için yeniden değerleme oranı % 10,00 (on) olarak tespit edilmiştir.';
const BEES = 'Bu karar arı ve kovan sayımı ile ilgilidir.';

test('laws, tax and collection communiqués and high-court rulings are opened, and nothing else', () => {
  const kinds = {
    law: [LAW, '9002 sayılı Arıcılık Kanunu'],
    communique: [TAX, 'Tahsilat Genel Tebliği (Seri:B Sıra No:90)', `${TAX}’nde Değişiklik Yapılmasına Dair Tebliğ`],
    ruling: [
      RULING,
      'Anayasa Mahkemesinin 1/9/2026 Tarihli ve 2021/1 Başvuru Numaralı Kararı',
      'Uyuşmazlık Mahkemesine Ait Kararlar',
      'Danıştay Sekizinci Dairesine Ait Karar',
      'Yargıtay İçtihadı Birleştirme Büyük Genel Kurulu Kararı',
    ],
    none: [
      'Orman Kanununun Uygulanması Hakkında Yönetmelik',
      '9003 sayılı Örnek Anlaşmanın Onaylanmasının Uygun Bulunduğuna Dair Kanun',
      RULING.replace(',', ' (Siyasi Parti Mali Denetimi),'),
      'Anayasa Mahkemesi Üyeliğine Seçilme Kararı',
    ],
  };
  const found = groupBy(Object.values(kinds).flat(), (title) => hiddenKind(title) ?? 'none');
  assert.deepEqual(Object.fromEntries(found), kinds);
});

test('a text counts by what it sets, amends or reviews, however its lines break', () => {
  const filler = BEES.repeat(50);
  for (const [text, kind, says] of [
    [RATE, 'communique', /yeniden değerleme/],
    ['ödenmemiş TRAFİK ida-\nri para cezaları', 'communique', /trafik cezaları/],
    ['2918\nsayılı Kanun', 'ruling', /Trafik Kanunu/],
    ['Karayolları Traﬁk Kanunu’na', 'law', /Trafik Kanunu/],
    [`Kabahatler Kanunu’nun 27. maddesi. ${filler}`, 'ruling', /Kabahatler/],
    [`${filler} Tebligat Kanununun 7/a maddesi`, 'law', /Tebligat/],
  ] as const) {
    assert.match(subjectIn(text, kind) ?? 'nothing', says);
  }
  for (const [text, kind] of [
    ['Tutarlar yeniden değerleme oranında artırılır.', 'communique'],
    ['12918 sayılı karar ve hava trafik hizmetleri', 'ruling'],
    [`${filler} Kabahatler Kanunu’nun 27. maddesi`, 'ruling'],
    ['Tebligat Kanunu hükümlerine göre bildirilir.', 'law'],
  ] as const) {
    assert.equal(subjectIn(text, kind), undefined, text.slice(-50));
  }
});

const REAL = path.resolve(__dirname, '../../../shared/legislation/gazette');
const realFile = (name: string) => readFileSync(path.join(REAL, name), 'utf8');
const realTable = (name: string) =>
  Papa.parse<Record<string, string>>(realFile(name), { header: true, skipEmptyLines: true }).data;

onEachDatabase('reading past titles', (db) => {
  async function site(titles: string[], items: GazettePages, timeoutMs?: number) {
    const asked: string[] = [];
    const pages = { 20261230: indexPage('30 Aralık 2026', '20261230', titles), ...items } as GazettePages;
    const url = await gazetteSite(pages, asked);
    return { pages, asked, run: (days = [DAY]) => readGazette(db(), { url, pauseMs: 0, timeoutMs }, days) };
  }
  const readDays = async () => (await db().selectFrom('gazetteDays').selectAll().execute()).map(({ day }) => day);

  test('keeps the pages and PDFs that concern traffic, says why, and fetches none twice', async () => {
    const { run, asked } = await site([TAX, TAX, RULING, RULING, 'Arıcılık Tebliği', 'Takograf Tebliği'], {
      '20261230-1': itemPage(RATE.replace('değerleme', '<span>değer</span>leme&nbsp;')),
      '20261230-2': itemPage(BEES),
      '20261230-3.pdf': await itemPdf(BEES, 'Kural 2918\nsayılı Kanun içindedir.', ''),
      '20261230-4.pdf': await itemPdf(BEES, ''),
    });
    assert.deepEqual(await run(), { added: 3, unreadable: [], failures: [] });
    assert.deepEqual(await run(), { added: 0, unreadable: [], failures: [] });
    const [rate, ruling, named] = await listAnnouncements(db());
    assert.match(rate.summary, /yayımlandı\. Metinde.*yeniden değerleme oranı/);
    assert.match(`${ruling.summary} ${ruling.sourceRef}`, /Karayolları Trafik Kanunu geçiyor.*20261230-3\.pdf$/);
    assert.equal(named.title, 'Takograf Tebliği');
    assert.deepEqual(
      asked.filter((name) => name.includes('-')),
      ['20261230-1', '20261230-2', '20261230-3.pdf', '20261230-4.pdf'],
    );
  });

  test('does not open an item that a bundled one covers', async () => {
    await seedAnnouncements(db(), [
      { id: 'a', date: DAY, title: 'Oran', summary: '', sourceRef: '', covers: 'No: 900' },
    ]);
    const { run, asked } = await site([TAX], {});
    assert.deepEqual([(await run()).added, asked], [0, ['20261230', '20261230M1']]);
  });

  test('names what no try can read on each run, without fetching it again or holding up the day', async () => {
    const { run, asked } = await site([RULING, RULING, RULING, LAW], {
      '20261230-1.pdf': await itemPdf(BEES, 'Resmî Gazete', ''),
      '20261230-2.pdf': Buffer.from('%PDF-1.7 broken %%EOF'),
      '20261230-3.pdf': Buffer.alloc(20_000_001),
      '20261230-4': itemPage(`${LAW}<img src="1.jpg">`),
    });
    const report = await run();
    assert.deepEqual([report.added, report.failures, await readDays()], [0, [], [DAY]]);
    assert.match(
      report.unreadable.join('\n'),
      /^2026-12-30, "Anayasa.*": pages without text: 2 of 3 \(http.*-1\.pdf\)\n.*Invalid PDF.*\n.*larger than 20 MB.*\n.*as pictures.*$/,
    );
    asked.length = 0;
    assert.deepEqual([await run(), asked], [report, ['20261230', '20261230M1']]);
  });

  for (const [answer, why] of [
    [404, /does not have it/],
    [503, /status code 503/],
    [itemPage(BEES).subarray(0, -20), /cut short/],
    [itemPage('Bakım'), /no legal text/],
  ] as const) {
    test(`an item that fails with "${why.source}" is named, and read on the next run`, async () => {
      const { run, pages } = await site([TAX, 'Takograf Tebliği'], { '20261230-1': answer });
      await db().insertInto('gazetteDays').values({ day: DAY }).execute();
      const { added, failures } = await run();
      assert.deepEqual([added, failures.length, await readDays()], [1, 1, []]);
      assert.match(failures[0], new RegExp(`Sıra No: 900.*${why.source}.*20261230-1\\.htm`));
      pages['20261230-1'] = itemPage(RATE);
      assert.deepEqual([await run(), await readDays()], [{ added: 1, unreadable: [], failures: [] }, [DAY]]);
    });
  }

  test('a PDF that is cut short, or never ends, is a failure too', async () => {
    const pages: GazettePages = {
      '20261230-1.pdf': (await itemPdf(BEES)).subarray(0, -50),
      '20261230-2.pdf': (response) => {
        const drip = setInterval(() => response.write('%'), 100);
        response.on('close', () => clearInterval(drip));
      },
    };
    const { failures } = await (await site([RULING, RULING], pages, 3000)).run();
    assert.match(failures.join('\n'), /cut short.*\n.*took over 3 seconds/);
  });

  test('asks nothing more once the site says that it is too much', async () => {
    const { run, asked } = await site([TAX, TAX], { '20261230-1': 429 });
    const { failures } = await run([DAY, '2026-12-31']);
    assert.deepEqual(failures, ['2026-12-30 and the days after it: the site asks for fewer requests']);
    assert.deepEqual([asked, await readDays()], [['20261230', '20261230-1'], []]);
  });

  test(
    'of the real titles every road item is kept or opened, and the real communiqués are kept',
    { skip: !existsSync(REAL) && 'no gazette here' },
    async (t) => {
      const rows = realTable('titles.csv');
      const fate = ({ title }: Record<string, string>) =>
        concernsTraffic(title) ? 'kept' : hiddenKind(title) ? 'opened' : 'dropped';
      const counts = groupBy(rows, (row) => `${row.road_traffic || 'no'} ${fate(row)}`);
      t.diagnostic([...counts].map(([name, own]) => `${name}: ${own.length}`).join(', '));
      assert.deepEqual(
        ['yes kept', 'yes opened', 'yes dropped', 'no kept'].map((name) => counts.get(name)?.length ?? 0),
        [7, 4, 0, 0],
      );
      assert.ok(counts.get('no opened')!.length < rows.length / 8);

      for (const { file, date, title } of realTable('index.csv').filter((row) => fate(row) === 'opened')) {
        const [year, month, day] = date.split('-').map(Number);
        const stem = date.replaceAll('-', '');
        const pages = {
          [stem]: indexPage(`${day} ${MONTHS.tr[month - 1]} ${year}`, stem, [title]),
          [`${stem}-1`]: itemPage(realFile(file)),
        };
        await (await site([], pages)).run([date]);
      }
      assert.deepEqual(
        (await listAnnouncements(db())).map(({ title }) => title),
        ['Tahsilat Genel Tebliği (Seri:B Sıra No:21)', 'Vergi Usul Kanunu Genel Tebliği (Sıra No: 599)'],
      );
    },
  );
});
