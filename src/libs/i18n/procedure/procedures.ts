import { defineStrings } from '@/libs/i18n/strings';

export const procedureStrings = defineStrings(
  {
    card: 'Procedure card',
    cards: 'Procedure cards',
    groups: { driver: 'The driver', vehicle: 'The vehicle', accident: 'Accidents' },
    vehicle: 'The vehicle',
    prosecutor: 'Telling the prosecutor',
    steps: { officer: 'What to do', driver: 'What will happen' },
    papers: { officer: 'Papers to write', driver: 'Papers that are written' },
    gap: 'Not on this card',
    fines: 'Fines',
    related: 'See also',
    readOn: (day: string) => `From the texts as read on ${day}. Internal orders and circulars are not covered.`,
  },
  {
    card: 'İşlem kartı',
    cards: 'İşlem kartları',
    groups: { driver: 'Sürücü', vehicle: 'Araç', accident: 'Kaza' },
    vehicle: 'Araç',
    prosecutor: 'Savcıya bildirim',
    steps: { officer: 'Ne yapılır?', driver: 'Ne olacak?' },
    papers: { officer: 'Düzenlenecek belgeler', driver: 'Düzenlenen belgeler' },
    gap: 'Bu kartta olmayan',
    fines: 'Cezalar',
    related: 'İlgili',
    readOn: (day) => `${day} tarihinde okunan metinlere dayanır. Kurum içi emir ve genelgeleri kapsamaz.`,
  },
);
