import { defineStrings } from '@/libs/i18n/strings';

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
    },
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
    },
    afterSale: 'Bu ihlal araç satıldıktan sonra işlenmiş',
    afterSaleHelp: (plate, day) =>
      `${plate}, ${day} tarihinde satıldı. Noter satışıyla tescil alıcıya geçer; sonraki plaka cezaları da ona aittir. Aracı siz kullanmıyorduysanız bu bir itiraz gerekçesidir; satış sözleşmesini ekleyin.`,
  },
);
