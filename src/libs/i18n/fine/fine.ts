import { defineStrings } from '@/libs/i18n/strings';
import type { Instalment } from '@/libs/law/notice/balance';
import type { Language } from '@/types/primitives';
import { formatMoney } from '@/utils/money';

/** A fine's states and steps, wherever it shows. */
export const fineStrings = defineStrings(
  {
    fine: 'Fine',
    note: 'Note',
    owedToday: 'Owed today',
    statuses: {
      open: 'Open',
      paidDiscounted: 'Paid with discount',
      paid: 'Paid',
      appealed: 'Appealed',
      rejected: 'Appeal rejected',
      cancelled: 'Cancelled',
    },
    payments: { unpaid: 'Not paid', paidDiscounted: 'Paid with discount', paid: 'Paid' },
    steps: {
      appeal: 'Last day to appeal',
      discount: 'Last day for 25% off',
      payment: 'Last day to pay',
      interest: 'Last day before more interest',
      overdue: 'Payment was due',
      objection: 'Last day to object to the ruling',
      order: 'Last day for the payment order',
      instalment: 'Instalment',
      scheme: 'Last day to apply for deferral',
      licenceBack: 'Licence back, at the earliest',
      newLicence: 'Driving school, at the earliest',
      vehicleBack: 'Vehicle back, at the earliest',
    },
    timeServed: 'Its time is up',
    offenceOf: (day: string) => `offence of ${day}`,
    afterSale: 'This offence came after the vehicle was sold',
    afterSaleHelp: (plate: string, day: string) =>
      `${plate} was sold on ${day}. With a sale at a notary the registration passes to the buyer, and so do later fines to the plate. Unless you were driving, that is a ground for appeal: attach the contract of sale.`,
  },
  {
    fine: 'Ceza',
    note: 'Not',
    owedToday: 'Bugünkü borç',
    statuses: {
      open: 'Açık',
      paidDiscounted: 'İndirimli ödendi',
      paid: 'Ödendi',
      appealed: 'İtiraz edildi',
      rejected: 'İtiraz reddedildi',
      cancelled: 'İptal edildi',
    },
    payments: { unpaid: 'Ödenmedi', paidDiscounted: 'İndirimli ödendi', paid: 'Ödendi' },
    steps: {
      appeal: 'İtiraz için son gün',
      discount: '%25 indirim için son gün',
      payment: 'Ödeme için son gün',
      interest: 'Faiz artmadan son gün',
      overdue: 'Son ödeme günü',
      objection: 'Karara itiraz için son gün',
      order: 'Ödeme emri için son gün',
      instalment: 'Taksit',
      scheme: 'Tecil başvurusu için son gün',
      licenceBack: 'Ehliyetin en erken iade günü',
      newLicence: 'Sürücü kursu için en erken gün',
      vehicleBack: 'Aracın en erken teslim günü',
    },
    timeServed: 'Süresi doldu',
    offenceOf: (day) => `${day} tarihli ihlal`,
    afterSale: 'Bu ihlal araç satıldıktan sonra işlenmiş',
    afterSaleHelp: (plate, day) =>
      `${plate}, ${day} tarihinde satıldı. Noter satışıyla tescil alıcıya geçer; sonraki plaka cezaları da ona aittir. Aracı siz kullanmıyorduysanız bu bir itiraz gerekçesidir; satış sözleşmesini ekleyin.`,
  },
);

interface Step {
  kind: keyof typeof fineStrings.en.steps;
  instalment?: Instalment;
}

export function describeStep({ kind, instalment }: Step, language: Language): string {
  const name = fineStrings[language].steps[kind];
  return instalment ? `${name} ${instalment.nth}/4: ${formatMoney(instalment.amount, language)}` : name;
}
