import { shareFile } from '@/libs/device/files';
import { agendaTitle, noonWarning } from '@/libs/i18n/deadline/deadlines';
import type { AgendaItem } from '@/types/agenda';
import type { Language } from '@/types/primitives';

/** Hands the deadlines over as a calendar file: to the share sheet on a phone, as a download in a browser. */
export async function exportCalendar(items: readonly AgendaItem[], language: Language): Promise<void> {
  const { calendarFile } = await import('@/libs/documents/calendarFile');
  const content = calendarFile(
    items.map((item) => ({
      id: item.key,
      title: agendaTitle(item, language),
      note: noonWarning(item, language),
      day: item.dueDate,
      remindDaysBefore: item.remindDaysBefore,
    })),
  );
  await shareFile({ name: 'deadlines.ics', mimeType: 'text/calendar', content });
}
