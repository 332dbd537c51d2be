import { defineStrings, plural } from '@/libs/i18n/strings';
import type { AgendaItem, AgendaRow } from '@/types/agenda';
import type { Language } from '@/types/primitives';

export const deadlineStrings = defineStrings(
  {
    title: 'Deadlines',
    add: 'Add a deadline',
    kinds: {
      inspection: 'Vehicle inspection',
      trafficInsurance: 'Traffic insurance',
      comprehensiveInsurance: 'Comprehensive insurance',
      vehicleTax: 'Vehicle tax',
      licenceRenewal: 'Licence renewal',
      saleNotice: 'Tell the insurer of the sale',
      fine: 'Fine',
    },
    daysBefore: (days: number): string => (days ? `${plural(days, 'day')} before` : 'On the day'),
    done: 'Done',
    markDone: (title: string) => `Done: ${title}`,
    estimated: 'Estimated',
    beforeNoon: 'Half day: before noon',
    endsAtNoon: 'Cover may end at noon',
    overdue: (count: number) => `${plural(count, 'deadline')} overdue`,
    due: 'Reminder',
    dueMore: (count: number) => `and ${count} more`,
    scheduleFailed: 'Reminders could not be set. Your deadlines are still listed in the app.',
    export: 'Export to calendar',
    exportAll: (count: number) => `All ${count} dates`,
  },
  {
    title: 'Süreler',
    add: 'Süre ekle',
    kinds: {
      inspection: 'Araç muayenesi',
      trafficInsurance: 'Trafik sigortası',
      comprehensiveInsurance: 'Kasko',
      vehicleTax: 'Motorlu taşıtlar vergisi',
      licenceRenewal: 'Ehliyet yenileme',
      saleNotice: 'Satışı sigortacıya bildirme',
      fine: 'Ceza',
    },
    daysBefore: (days) => (days ? `${days} gün önce` : 'Aynı gün'),
    done: 'Tamamlandı',
    markDone: (title) => `Tamamlandı: ${title}`,
    estimated: 'Tahmini',
    beforeNoon: 'Yarım gün: öğleden önce',
    endsAtNoon: 'Poliçe öğlen bitebilir',
    overdue: (count) => `${count} sürenin günü geçti`,
    due: 'Hatırlatma',
    dueMore: (count) => `ve ${count} süre daha`,
    scheduleFailed: 'Hatırlatmalar kurulamadı. Süreleriniz uygulamada listelenmeye devam ediyor.',
    export: 'Takvime aktar',
    exportAll: (count) => `${count} tarihin tümü`,
  },
);

/** Why the afternoon of its last day may be too late. */
export function noonWarning({ halfDay, endsAtNoon }: AgendaRow, language: Language): string | undefined {
  const t = deadlineStrings[language];
  return halfDay ? t.beforeNoon : endsAtNoon ? t.endsAtNoon : undefined;
}

const joined = (...parts: string[]): string => parts.filter(Boolean).join(' · ');

/** What is due, and what it is about: the source's own words, the plate, and whether the day is only an estimate. */
export function agendaWords(item: AgendaItem, language: Language): { title: string; about: string } {
  const { title, about = '' } = item.source.words(item, language);
  const plate = item.plate && !about.includes(item.plate) ? item.plate : '';
  return {
    title,
    about: joined(about, plate, item.estimated && !item.done ? deadlineStrings[language].estimated : ''),
  };
}

/** The same in one line, for wherever a deadline appears away from its row. */
export function agendaTitle(item: AgendaItem, language: Language): string {
  const { title, about } = agendaWords(item, language);
  return joined(title, about);
}
