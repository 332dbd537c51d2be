/** Notices that nobody ever received, for measuring recognition. No specimen of the real form was at hand. */
import fc from 'fast-check';
import { districts } from '@/libs/content/districts';
import { tariff } from '@/libs/content/tariff';
import { discounted } from '@/libs/law/notice/payment';
import { quoteCode } from '@/libs/law/tariff/tariff';
import type { District } from '@/types/court';
import type { Day, Money } from '@/types/primitives';
import { addDays, formatDay } from '@/utils/day';
import { formatDecimal } from '@/utils/number';
import { upperTurkish } from '@/utils/text';

const CODES =
  '47/1-b 47/1-c 73/c 78/1-a 78/1-b 61/1-b 61/1-n 60/1-c 51/2-a-2 51/2-a-5 51/2-b-3 48/5 34/a 46/2-c 36/3-a 74/a';
const FONTS = ['sans-serif', 'serif', 'monospace'];
export const LAYOUTS = ['lines', 'boxes', 'letter', 'screen', 'ruled', 'sections'] as const;

export const PERSONAL = {
  name: 'ÖRNEK SÜRÜCÜ',
  idNumber: '12345678950',
  street: 'Deneme Mah. Örnek Sok. No: 61/1 B',
  plate: '34 A 4321',
};

export interface MadeUpNotice {
  layout: (typeof LAYOUTS)[number];
  offenceDate: Day;
  code: string;
  amount: Money;
  place: District;
  home: District;
  font: string;
  liraSign: boolean;
  /** Degrees, and pixels against 15-pixel type. */
  tilt: number;
  blur: number;
  /** Degrees by which the whole picture lies on its side. */
  turn: 0 | 90 | 270;
}

export function madeUpNotices(count: number, seed: number): MadeUpNotice[] {
  const choices = fc.record({
    days: fc.integer({ min: 0, max: 280 }),
    code: fc.constantFrom(...CODES.split(' ')),
    place: fc.constantFrom(...districts),
    home: fc.constantFrom(...districts),
    font: fc.constantFrom(...FONTS),
    liraSign: fc.boolean(),
    tilt: fc.integer({ min: -4, max: 4 }),
    blur: fc.constantFrom(0, 0.4, 0.7, 1),
  });
  return fc.sample(fc.noBias(choices), { numRuns: count, seed }).map(({ days, ...rest }, index) => {
    const offenceDate = addDays('2026-03-01', days);
    const amount = quoteCode(tariff, rest.code, offenceDate)?.price?.amount;
    if (!amount) throw new Error(`The tariff has no amount for ${rest.code}.`);
    // Every fifth, so that each layout has its turn.
    const turn = index % 5 < 4 ? 0 : index % 2 ? 270 : 90;
    return { ...rest, offenceDate, amount, turn, layout: LAYOUTS[index % LAYOUTS.length] ?? 'lines' };
  });
}

function bodyOf({ layout, offenceDate, code, amount, place, home, liraSign }: MadeUpNotice): string {
  const money = (sum: Money): string => (liraSign ? `₺${formatDecimal(sum, 'tr')}` : `${formatDecimal(sum, 'tr')} TL`);
  const [day, issued] = [formatDay(offenceDate), formatDay(addDays(offenceDate, 3))];
  const [full, reduced] = [money(amount), money(discounted(amount))];
  const where = `${place.district} / ${upperTurkish(place.province)}`;
  const address = `${PERSONAL.street} ${home.district} / ${home.province}`;
  const row = (cells: string[]): string => `<tr>${cells.map((cell) => `<td>${cell}</td>`).join('')}</tr>`;
  const table = (name: string, rows: string[][]): string => `<table class="${name}">${rows.map(row).join('')}</table>`;
  const section = (heading: string, fields: Record<string, string>): string =>
    `<b>${heading}</b>${table('ruled', [Object.keys(fields), Object.values(fields)])}`;
  const title = '<h3>TRAFİK İDARİ PARA CEZASI KARAR TUTANAĞI</h3><p>Seri / Sıra No: MB 12345678</p>';
  const remedy =
    '<p><small>5326 sayılı Kanunun 27/1 maddesi uyarınca 15 gün içinde sulh ceza hâkimliğine başvurulabilir.</small></p>';
  switch (layout) {
    case 'lines':
      return `${title}${table('', [
        ['Adı Soyadı', `: ${PERSONAL.name}`],
        ['T.C. Kimlik No', `: ${PERSONAL.idNumber}`],
        ['Doğum Tarihi', ': 14.03.1988'],
        ['Adresi', `: ${address}`],
        ['Plaka', `: ${PERSONAL.plate}`],
        ['Düzenlendiği Tarih', `: ${issued}`],
        ['İhlal Tarihi', `: ${day} 14:35`],
        ['İhlal Yeri', `: Atatürk Cad. ${where}`],
        ['Kanun Maddesi', `: ${code}`],
        ['Ceza Tutarı', `: ${full}`],
        ['İndirimli Tutar', `: ${reduced}`],
      ])}${remedy}`;
    case 'boxes':
      return `${title}${[
        [
          ['Adı Soyadı', 'Doğum Tarihi', 'Plaka'],
          [PERSONAL.name, '14/03/1988', PERSONAL.plate],
        ],
        [['Adresi'], [address]],
        [
          ['Kural İhlalinin Tarihi', 'Saati', 'Tebliğ Tarihi'],
          [day.replaceAll('.', '/'), '09:10', issued.replaceAll('.', '/')],
        ],
        [['Kural İhlalinin Yeri'], [where]],
        [
          ['İhlal Edilen Madde', 'İndirimli Tutar', 'Ceza Tutarı'],
          [code.toUpperCase(), reduced, full],
        ],
      ]
        .map((rows) => table('boxes', rows))
        .join('')}${remedy}`;
    case 'letter':
      return `${title}<p>Sayın ${PERSONAL.name} (${PERSONAL.idNumber})<br>Adres: ${address}</p><p>Tutanak tarihi: ${issued}</p>
        <p>İhlal yeri: ${where}</p><p>${PERSONAL.plate} plakalı araçla ${day} tarihinde saat 21:05'te 2918 sayılı Kanunun ${code}
        maddesi ihlal edildiğinden ${full} idari para cezası verilmiştir.</p><p>Bir ay içinde ödenirse indirimli tutar ${reduced} olur.</p>${remedy}`;
    case 'screen':
      return `<h3>Araç Plakasına Yazılan Ceza Sorgulama</h3>${[
        ['Plaka', PERSONAL.plate],
        ['Ceza Maddesi', code],
        ['Ceza Tutarı', full],
        ['Ceza Tarihi', `${day} 08:20`],
        ['İl / İlçe', upperTurkish(`${place.province} / ${place.district}`)],
        ['Sorgu Tarihi', issued],
      ]
        .map(([label, value]) => `<p><b>${label}</b><br>${value}</p>`)
        .join('')}`;
    case 'ruled':
      return `${title}${table('ruled', [
        ['Adı Soyadı', PERSONAL.name],
        ['Adresi', PERSONAL.street],
        ['İl / İlçe', `${upperTurkish(home.province)} / ${home.district}`],
        ['Plaka', PERSONAL.plate],
        ['İhlal Tarihi / Saati', `${day} / 14:35`],
        ['İhlal Yeri', where],
        ['İhlal Edilen Madde', code],
        ['Ceza Tutarı', full],
        ['İndirimli Tutar', reduced],
        ['Düzenleme Tarihi', issued],
      ])}${remedy}`;
    case 'sections':
      return `${title}${[
        section('1. SÜRÜCÜNÜN', {
          'Adı Soyadı': PERSONAL.name,
          'Doğum Tarihi': '14.03.1988',
          İli: home.province,
          İlçesi: home.district,
        }),
        section('2. İHLALİN', { Tarihi: day, Saati: '09:10', İli: place.province, İlçesi: place.district }),
        section('3. CEZANIN', { 'Kanun Maddesi': code, Tutarı: full, 'İndirimli Tutarı': reduced }),
        section('4. TUTANAĞI DÜZENLEYEN', { 'Sicil No': '123456', Tarih: issued }),
      ].join('')}`;
  }
}

/** A page of 800 by 700 pixels that shows the notice as a photo might: tilted, soft and unevenly lit. */
export function noticeHtml(notice: MadeUpNotice): string {
  return `<meta charset="utf-8"><style>
    html { background: #d8d4cc; overflow: hidden }
    body { position: fixed; left: 50%; top: 50%; width: 800px; height: 700px; margin: -350px -400px; rotate: ${notice.turn}deg }
    main { margin: 45px; padding: 20px 30px; height: 570px; color: #222; font: 15px/1.45 ${notice.font};
      background: linear-gradient(120deg, #fbfaf6, #e4e1d8); transform: rotate(${notice.tilt}deg); filter: blur(${notice.blur}px) }
    td { padding: 3px 6px; vertical-align: top }
    .boxes { width: 100%; margin-bottom: 8px; border: 1px solid #555 }
    .ruled { width: 100%; margin-bottom: 12px; border-collapse: collapse }
    .ruled td { padding: 5px 8px; border: 1px solid #333 }
  </style><main>${bodyOf(notice)}</main>`;
}
