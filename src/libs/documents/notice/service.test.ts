import { readScanned, scanInput } from '@/libs/forms/scanInput';
import { CONTEXT, find, readings, sampleText } from './testing/read';

const services = (text) => readings(text).map(({ method, notified, offence }) => [method, notified.value, offence]);
const NO_OFFENCE = { value: null, options: [] };

test.each(['tax-office-mail', 'tax-office-list'])('%s leads to the deadlines with no offence known', (name) => {
  const [reading] = readings(sampleText(name));
  const { problems, value } = readScanned(scanInput(reading, 'tr'), CONTEXT);
  expect(problems).toEqual({});
  expect(reading).toMatchObject({ method: 'electronic_served', offence: NO_OFFENCE });
  expect(value.assessment.dates).toMatchObject({
    served: '2027-01-04',
    appeal: { day: '2027-01-19' },
    discount: { day: '2027-02-04' },
  });
});

test.each([
  sampleText('tax-office-mail').replace(/ tarihinde/g, '\ntarihinde'),
  `Tarih: 30 Aralık 2026 Çarşamba 10:15\nKonu: ${sampleText('tax-office-mail')}`,
  sampleText('tax-office-list').replaceAll('\t', ' '),
  sampleText('tax-office-list').replaceAll('\t', ';'),
  'Okuma Tarihi\tTebliğ Tarihi\tBelge No\tGönderme Tarihi\n\t04.01.2027\tMC1\t30.12.2026',
  'Gönderme Tarihi\n30.12.2026 10:15\nTebliğ Tarihi\n04.01.2027\nMükellef Okuma Tarihi\n05.01.2027 09:00',
  'e-Tebligat: 4 Ocak 2027 tarihi itibarıyla tebliğ edilmiş sayılan belge 30 Aralık 2026 tarihinde gönderilmiştir.',
  'Belge 30.12.2026 tarihinde gönderilmiş olup 04.01.2027 tarihinde tebliğ edilmiş sayılır.',
  'KETSİS: Belge 30.12.2026 tarihinde gönderilmiştir. Tebliğ tarihi 04.01.2027 olarak kabul edilecektir.',
  'Belge Türü\tGönderim Zamanı\tTebliğ Zamanı\nTrafik Para Cezası\t30/12/2026 10:15:00\t04/01/2027 23:59:59',
  'UETS\nUlaşma Tarihi: 30.12.2026 10:15\nTebliğ Edilmiş Sayılma Tarihi: 04.01.2027',
])('%j was served on 04.01.2027', (text) =>
  expect(services(text)).toEqual([['electronic_served', '2027-01-04', NO_OFFENCE]]),
);

test.each([
  'UETS adresinize Emniyet Genel Müdürlüğü tarafından gönderilen tebligat 30.12.2026 tarihinde ulaşmıştır.',
  'Sayın A B, 25000-00000-00001 adresinize 30/12/2026 10:15:02 tarihinde Trafik İdari Para Cezası konulu elektronik tebligat gelmiştir.',
  'PTT UETS: Hesabınıza 2026-12-30 10:15 tarihinde yeni bir tebligat gönderilmiştir. Ulaştığı tarihi izleyen beşinci günün sonunda tebliğ edilmiş sayılır.',
  'Ulusal Elektronik Tebligat Sistemi\nGönderen: EGM\nTeslim Tarihi: 30.12.2026\nOkunma Tarihi: 02.01.2027',
  'Tebligat adresinize 30.12.2026 10:15 tarihinde bir tebligat ulaşmıştır.',
  'UETS: 30.12.2026 tarihinde kural ihlali tespiti konulu tebligat adresinize ulaşmıştır.',
  'UETS: Yeni tebligatınız var.\nTarih: 30.12.2026 10:15',
])('%j arrived on 30.12.2026', (text) => expect(services(text)).toEqual([['electronic', '2026-12-30', NO_OFFENCE]]));

test('a service day may be up to five days ahead, and no more than five after the sending', () => {
  const mail = (sent, served) =>
    sampleText('tax-office-mail').replace('30/12/2026', sent).replace('04/01/2027', served);
  expect(readings(mail('06/01/2027', '11/01/2027'))[0].notified.value).toBe('2027-01-11');
  expect(readings(mail('30/12/2026', '05/01/2027'))[0].notified).toEqual({
    value: null,
    options: ['2027-01-04', '2027-01-05'],
  });
});

test('a message that names the offence gives both days', () =>
  expect(services(`${sampleText('tax-office-mail')}\nİhlal Tarihi: 21.12.2026\nMadde: 47/1-b`)).toEqual([
    ['electronic_served', '2027-01-04', { value: '2026-12-21', options: [] }],
  ]));

test('a paper notice’s own service day is only offered', () =>
  expect(readings('İhlal Tarihi: 21.12.2026\nTebliğ Tarihi: 28.12.2026')[0]).toMatchObject({
    method: null,
    notified: { value: null, options: ['2026-12-28'] },
  }));

test('an inbox gives a row for each notice, and shows a payment order as no fine', () => {
  const others = [
    'EGM\tTrafik\tİdari Para Cezası\tMC2\t21.12.2026 09:00\t26.12.2026\t',
    'GİB\tVergi Dairesi\tÖdeme Emri\tX3\t22.12.2026 09:00\t27.12.2026\t',
  ];
  const text = [sampleText('tax-office-list').trim(), ...others].join('\n');
  expect(readings(text).map(({ notified }) => notified.value)).toEqual(['2027-01-04', '2026-12-26']);
  expect(find(text).unread).toEqual([expect.stringContaining('Ödeme Emri')]);
});

test('two messages give two notices', () => {
  const mail = sampleText('tax-office-mail');
  const earlier = mail.replace('30/12/2026', '21/12/2026').replace('04/01/2027', '26/12/2026');
  expect(readings(mail + earlier).map(({ notified }) => notified.value)).toEqual(['2027-01-04', '2026-12-26']);
});

describe.each([
  'Kimden: Muhasebe\nGönderildi: 05.01.2027 09:12\nKime: a@example.com;\nb@example.com\nKonu: İlt: UETS',
  'Konu: FW: e-Tebligat\nGönderme Tarihi: 05.01.2027 09:12\nKimden: Muhasebe',
  'Fwd: UETS\nMuhasebe <a@example.com>\n5 Oca 2027 Sal 09:12',
])('the day of forwarding in %j', (header) => {
  const undated = 'UETS hesabınıza yeni bir elektronik tebligat gelmiştir.';

  test('is no service day', () => expect(find(`${header}\n\n${undated}`)).toBe('nothing'));

  test.each([
    'EGM tarafından 30.12.2026 tarihinde elektronik tebligat gönderilmiştir.',
    `Kimden: UETS\nGönderildi: 30.12.2026 10:15\nKonu: Tebligat\n${undated}`,
  ])('leaves the day of %j', (body) =>
    expect(services(`${header}\n\n${body}`)).toEqual([['electronic', '2026-12-30', NO_OFFENCE]]),
  );
});
