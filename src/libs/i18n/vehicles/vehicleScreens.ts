import { defineStrings, plural } from '@/libs/i18n/strings';

export const vehicleScreenStrings = defineStrings(
  {
    title: 'My vehicles',
    add: 'Add a vehicle',
    edit: 'Edit vehicle',
    empty: 'No vehicles yet',
    emptyHelp: 'Add a plate to get its tax, inspection and insurance dates, with reminders.',
    kind: 'Kind',
    kindHint: 'A van or pick-up counts as commercial, even in private use.',
    registered: 'First registration',
    registeredHint: 'On the registration document. The inspection and insurance dates are estimated from it.',
    sold: 'Day of sale',
    soldHint: 'Only if you have sold it. Its dates end, and any later fine is flagged.',
    soldOn: (day: string) => `Sold on ${day}`,
    afterSale:
      'Its tax, inspection and insurance dates have ended. Ask the insurer for the premium of the unused days.',
    toConfirm: (count: number) => `${plural(count, 'date')} to confirm`,
    markDone: 'Mark as done',
    confirm: 'Confirm the date',
    open: 'Details',
    addDate: 'Add the date',
    noDates: 'Add its inspection and insurance dates',
    removed: 'Vehicle removed. Its records stay.',
    steps: {
      tax: (months: string[], within: number) =>
        `The tax is paid in equal parts by the end of ${months.join(' and ')}, or on the next working day. A vehicle first registered after such a month has ${plural(within, 'month')} for that part.`,
      untaxed: 'This kind of vehicle is in none of the tax law’s tariffs, so it has no tax dates.',
      inspection: (first: number, every: number) =>
        `The first inspection is due after ${plural(first, 'year')}, and each later one ${plural(every, 'year')} after the last was passed. The law counts from the day of manufacture, so the real day may be earlier than an estimate from the registration.`,
      insurance: (years: number) =>
        `A policy usually runs for ${plural(years, 'year')}. The estimate counts from the last date that you gave, or else from the first registration. After a second-hand purchase the day will differ.`,
      saleTax: 'The notary sells a vehicle only once its tax is paid, so none is left for the seller.',
      saleNotice: (days: number) =>
        `The traffic policy ends with the sale, and the seller must tell the insurer within ${plural(days, 'day')}.`,
    },
  },
  {
    title: 'Araçlarım',
    add: 'Araç ekle',
    edit: 'Aracı düzenle',
    empty: 'Henüz araç yok',
    emptyHelp: 'Plakanızı ekleyin; vergi, muayene ve sigorta tarihleri hatırlatmalarıyla birlikte gelsin.',
    kind: 'Türü',
    kindHint: 'Ruhsatta kamyonet yazıyorsa, hususi de olsa “Ticari araç”ı seçin.',
    registered: 'İlk tescil tarihi',
    registeredHint: 'Ruhsatta yazar. Muayene ve sigorta tarihleri buna göre tahmin edilir.',
    sold: 'Satış tarihi',
    soldHint: 'Yalnızca aracı sattıysanız. Süreleri biter, sonraki cezalar için uyarılırsınız.',
    soldOn: (day) => `${day} tarihinde satıldı`,
    afterSale: 'Vergi, muayene ve sigorta süreleri sona erdi. Kalan günlerin primini sigortacınızdan isteyin.',
    toConfirm: (count) => `${count} tarih doğrulanmadı`,
    markDone: 'Tamamladım',
    confirm: 'Tarihi doğrula',
    open: 'Ayrıntılar',
    addDate: 'Tarihini ekleyin',
    noDates: 'Muayene ve sigorta tarihlerini ekleyin',
    removed: 'Araç silindi. Kayıtları duruyor.',
    steps: {
      tax: (months, within) =>
        `Vergi, ${months.join(' ve ')} aylarının sonuna kadar eşit taksitlerle ödenir; son gün tatilse ilk iş gününe uzar. Taksit ayı geçtikten sonra ilk kez tescil edilen araçta o taksit ${within} ay içinde ödenir.`,
      untaxed: 'Bu araç türü vergi tarifelerinde yer almadığı için vergi tarihi yoktur.',
      inspection: (first, every) =>
        `İlk muayene ${first} yıl sonra, sonrakiler son muayeneden ${every} yıl sonra yapılır. Süre imal tarihinden başlar; bu yüzden gerçek tarih, tescile göre yapılan tahminden erken olabilir.`,
      insurance: (years) =>
        `Poliçe genellikle ${years} yıl sürer. Tahmin, girdiğiniz son tarihe, o yoksa ilk tescile göre yapılır. Aracı ikinci el aldıysanız tarih farklıdır.`,
      saleTax: 'Noter, vergisi ödenmemiş aracın satışını yapmaz; bu yüzden satıcıya vergi borcu kalmaz.',
      saleNotice: (days) =>
        `Trafik poliçesi satışla sona erer. Satıcı bunu ${days} gün içinde sigortacıya bildirmelidir.`,
    },
  },
);
