import { defineStrings } from '@/libs/i18n/strings';

/** The fields that describe a notice, wherever they are asked. */
export const noticeStrings = defineStrings(
  {
    notified: 'Notification date',
    method: 'How did the notice come?',
    methods: {
      in_person: 'By hand',
      post: 'Post',
      muhtar: 'Left with the muhtar',
      electronic: 'Electronic',
      public_list: 'Public list',
      not_served: 'Not served yet',
    },
    whichDay: {
      in_person: 'The day it was handed to you, whether you signed or not.',
      post: 'The day it was delivered to you or to your household. It is on the envelope.',
      muhtar: 'The day the note was stuck on your door, not the day you collected it.',
      electronic: 'The day it arrived in your UETS or tax office inbox, opened or not.',
      electronic_served: 'The “Tebliğ Tarihi” in the message or list. It already includes the five days.',
      public_list: 'The day the tax office put up the list.',
    },
    electronicDay: 'Which day did you enter?',
    electronicDays: { electronic_served: 'Day of service (“Tebliğ Tarihi”)', electronic: 'Day it arrived' },
    openedHint:
      'Some rulings count from the day an e-notice was opened, up to five days earlier. Do not wait for the last days.',
    offenceDate: 'Offence date',
    amount: 'Fine amount',
    amountHint: 'The full amount, before the discount.',
    district: 'District of the offence',
    pickDistrict: 'Choose a district',
    searchDistrict: 'District or province',
    court: 'Court',
    courtUnknown: 'check with courthouse',
  },
  {
    notified: 'Tebliğ tarihi',
    method: 'Tutanak size nasıl ulaştı?',
    methods: {
      in_person: 'Elden',
      post: 'Posta',
      muhtar: 'Muhtara bırakıldı',
      electronic: 'e-Tebligat',
      public_list: 'İlan listesi',
      not_served: 'Henüz tebliğ edilmedi',
    },
    whichDay: {
      in_person: 'İmzalasanız da imzalamasanız da size verildiği gün.',
      post: 'Size ya da ev halkından birine teslim edildiği gün. Zarfın üzerinde yazar.',
      muhtar: 'Muhtardan aldığınız gün değil, ihbarnamenin kapınıza yapıştırıldığı gün.',
      electronic: 'Açmasanız da UETS ya da vergi dairesi posta kutunuza ulaştığı gün.',
      electronic_served: 'İletide ya da listede yazan “Tebliğ Tarihi”. Beş gün buna zaten dâhildir.',
      public_list: 'Listenin vergi dairesinde asıldığı gün.',
    },
    electronicDay: 'Girdiğiniz tarih hangisi?',
    electronicDays: { electronic_served: '“Tebliğ Tarihi”', electronic: 'Ulaştığı gün' },
    openedHint:
      'Bazı kararlar süreyi e-tebligatın açıldığı günden başlatır; bu, beş güne kadar erken olabilir. Son günleri beklemeyin.',
    offenceDate: 'İhlal tarihi',
    amount: 'Ceza tutarı',
    amountHint: 'İndirimden önceki tam tutar.',
    district: 'İhlalin olduğu ilçe',
    pickDistrict: 'İlçe seçin',
    searchDistrict: 'İlçe ya da il',
    court: 'Mahkeme',
    courtUnknown: 'adliyeye danışın',
  },
);
