import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import fc from 'fast-check';
import { OperatorError } from '../errors';
import { newFile, windows1254 } from '../testing/support';
import { readCameraCsv } from './csv';
import { readCameraFile } from './file';

const read = (content: string | Buffer, credit = 'Test') => readCameraFile(newFile(content), { credit });

// Made-up positions.
const POINTS = [
  { lat: 39.9208, lon: 32.8541, type: 'fixed' },
  { lat: 41.008, lon: 28.978, type: 'redLight' },
  { lat: 38, lon: 27.1, type: 'average' },
  { lat: 37.5, lon: 35.25, type: 'unknown' },
];
const SHEET =
  'Açıklama;Enlem;Boylam;Türü\r\n"Köprü; giriş";39,9208;32,8541;Sabit\r\nb;41,008;28,978;Kırmızı Işık\r\nc;38;27,1;ORTALAMA HIZ\r\nd;37,5;35,25;\r\n';

describe('a CSV file', () => {
  for (const [form, content] of Object.entries({
    'as Turkish Excel saves it': windows1254(SHEET),
    'as UTF-8 with a byte order mark': `\uFEFF${SHEET}`,
    'with a title and empty rows': `Kamera listesi, 2026\r\n\r\n${SHEET.replace('\r\nb', '\r\n;;;\r\nb')};;;\r\n`,
    'with tabs': SHEET.replaceAll(';', '\t'),
    'in English': 'type,lng,lat\nfixed,32.8541,39.9208\nredLight,28.978,41.008\naverage, 27.1 ,38\nunknown,35.25,37.5',
  })) {
    test(`is read ${form}`, async () => assert.deepEqual((await read(content)).points, POINTS));
  }

  test('has every bad row named', async () => {
    const rows = [
      '39,9;32,8;sabit',
      '32,8;39,9;sabit',
      '39.920.812;32,8;',
      '39,9;;',
      '39,9;32,8;park',
      '39;32;sabit;x',
    ];
    await assert.rejects(read(`enlem;boylam;tür\n${rows.join('\n')}`), {
      message:
        /^Nothing was imported.\nRow 3: .*swapped.\nRow 4: the latitude "39.920.812".*\nRow 5: the longitude "".*\nRow 6: the type "park".*\nRow 7: it has more cells/,
    });
  });

  test('may reach the borders of Türkiye and no further', async () => {
    assert.equal((await read('lat;lon\n35,8;25,6\n42,2;44,9')).points.length, 2);
    for (const row of ['35,79;30', '42,21;30', '39;25,59', '39;44,91']) {
      await assert.rejects(read(`lat;lon\n${row}`), /outside Türkiye/);
    }
  });

  test('is refused without headings, rows or a credit, or past the limits', async () => {
    await assert.rejects(read('39,9;32,8'), /No row has the headings/);
    await assert.rejects(read('enlem;lat;boylam\n39;40;32'), /mean the same/);
    await assert.rejects(read('enlem;boylam\n'), /no cameras/);
    await assert.rejects(read(SHEET, ' '), /--credit/);
    await assert.rejects(read(Buffer.alloc(20_000_001)), /larger than 20 MB/);
  });

  test('of any cells gives points in Türkiye or a refusal', () => {
    const cell = fc.oneof(fc.string({ maxLength: 5 }), fc.constantFrom('39,5', '32.1', '"', 'sabit', ''));
    const check = (rows: string[][]) => {
      try {
        return readCameraCsv(`lat;lon;tip\n${rows.map((row) => row.join(';')).join('\n')}`).every(
          ({ lat }) => lat > 35,
        );
      } catch (error) {
        return error instanceof OperatorError;
      }
    };
    fc.assert(fc.property(fc.array(fc.array(cell, { maxLength: 4 }), { maxLength: 3 }), check), {
      seed: 2918,
      numRuns: 500,
    });
  });
});

describe('a JSON list', () => {
  const readJson = (data: unknown, credit?: string) => read(JSON.stringify(data), credit);

  test('with descriptions and positions as text is read, without a guessed type or OpenStreetMap’s credit', async () => {
    const list = [
      { Aciklama: 'Örnek Kavşağı, doğu yönü', lat: '39.90001', lng: '32.80001' },
      { Aciklama: 'Örnek Bulvarı, Başlangıç', lat: '38.50001', lng: '31.00001' },
    ];
    assert.deepEqual(await readJson(list), {
      name: 'json',
      credit: 'Test',
      points: [
        { lat: 39.90001, lon: 32.80001, type: 'unknown' },
        { lat: 38.50001, lon: 31.00001, type: 'unknown' },
      ],
    });
    await assert.rejects(readJson(list, ''), /--credit/);
  });

  test('is read as the API gives it, inside an object, in Turkish, and as GeoJSON', async () => {
    assert.deepEqual((await readJson(POINTS)).points, POINTS);
    assert.deepEqual((await read(`\uFEFF${JSON.stringify({ count: 4, data: POINTS })}`)).points, POINTS);
    const turkish = [
      { ENLEM: '39,9208', BOYLAM: '32,8541', Türü: 'Sabit' },
      { Türü: null, Boylam: 35.25, Enlem: 37.5 },
    ];
    assert.deepEqual((await readJson(turkish)).points, [POINTS[0], POINTS[3]]);
    const feature = { type: 'Feature', geometry: { type: 'Point', coordinates: [35.25, 37.5] } };
    assert.deepEqual((await readJson({ type: 'FeatureCollection', features: [feature] })).points, [POINTS[3]]);
  });

  test('has every bad record named', async () => {
    await assert.rejects(readJson([POINTS[0], null, { lat: [39], lng: 32 }, { lat: 32.8, lng: 39.9 }]), {
      message: /\nRecord 2: it has no position.\nRecord 3: the latitude "\[39\]".*\nRecord 4: .*swapped.$/,
    });
  });

  test('of another shape is refused with the shapes that are read', async () => {
    for (const data of [{ type: 'FeatureCollection' }, { a: POINTS, b: POINTS }, [[39, 32]], [{ x: 32, y: 39 }]]) {
      await assert.rejects(readJson(data), /Give a list of records such as/);
    }
    await assert.rejects(readJson([]), /no cameras/);
  });
});

describe('an Overpass export', () => {
  const node = (id: number, tags?: object) => ({ type: 'node', id, lat: 39 + id / 10, lon: 32, tags });
  const relation = (enforcement: string, ref: number) => ({
    type: 'relation',
    id: 1,
    tags: { type: 'enforcement', enforcement },
    members: [
      { type: 'node', ref, role: 'device' },
      { type: 'node', ref: 9, role: 'from' },
    ],
  });
  const camera = { highway: 'speed_camera' };

  test('gives cameras and enforcement devices, with OpenStreetMap’s credit', async () => {
    const nodes = [node(1, camera), node(2, camera), node(3), node(4), node(9), node(1)];
    const relations = [
      relation('average_speed', 2),
      relation('maxspeed', 2),
      relation('traffic_signals', 3),
      relation('maxweight', 4),
    ];
    const list = await read(JSON.stringify({ elements: [...relations, ...nodes] }), '');
    assert.deepEqual(
      list.points.map(({ lat, type }) => `${lat} ${type}`),
      ['39.1 fixed', '39.2 average', '39.3 redLight'],
    );
    assert.match(list.credit, /OpenStreetMap contributors/);
  });

  test('is refused when partial, cut short or in another format', async () => {
    await assert.rejects(
      read(JSON.stringify({ elements: [node(1, camera)], remark: 'runtime error: timed out' })),
      /partial/,
    );
    await assert.rejects(read(JSON.stringify({ elements: [relation('average_speed', 7)] })), /Node 7: .*no position/);
    await assert.rejects(read('{"elements": ['), /broken or cut short/);
    await assert.rejects(read('{"elements": [{"lat": 39}]}'), /not Overpass JSON/);
    await assert.rejects(read('<?xml version="1.0"?><osm/>'), /XML.*out:json/);
  });
});
