import { useReminderPermission } from '@/components/domain/deadline/reminderPermission';
import { useAgenda } from '@/components/domain/deadline/useAgenda';
import { useFineNamer } from '@/components/domain/fine/useFineNamer';
import { useDebt, useFines } from '@/components/domain/fine/useFines';
import { useLanguage } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { agendaWords } from '@/libs/i18n/deadline/deadlines';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { describeStake, homeStrings } from '@/libs/i18n/home/home';
import { dueForReminder, isPressing, upcoming } from '@/libs/law/notice/agenda';
import type { Debt } from '@/libs/law/notice/debt';
import { fineSource } from '@/libs/records/agenda/fineSource';
import { returnSource } from '@/libs/records/agenda/sequelSource';
import type { AgendaItem } from '@/types/agenda';
import type { Day } from '@/types/primitives';
import { formatDay } from '@/utils/day';
import { formatLira } from '@/utils/money';

const DEADLINES = 3;

export interface PlanStep {
  key: string;
  title: string;
  day: Day;
  item?: AgendaItem;
  /** Its reminder's day has come, and no notification can ring. */
  reminds?: boolean;
  about: string;
  /** What doing it saves, or missing it costs. */
  stake?: string;
  link: string;
  testID: string;
}

interface Plan {
  /** The next three deadlines, after the day on which interest is added, where that comes sooner. */
  steps: PlanStep[];
  debt: Debt;
  /** Missed deadlines that still press. A fine's are left out, since they show in the debt. */
  missed: number;
  /** The reminders of deadlines beyond the steps. */
  alsoDue: AgendaItem[];
}

export function usePlan(): Plan {
  const language = useLanguage();
  const today = useToday();
  const agenda = useAgenda();
  const { all } = useFines();
  const debt = useDebt(all);
  const nameOf = useFineNamer();
  const permission = useReminderPermission();
  const due = permission && permission !== 'granted' ? dueForReminder(agenda, today) : [];

  function stepOf(item: AgendaItem): PlanStep {
    const { key, dueDate: day, source } = item;
    const step = {
      ...agendaWords(item, language),
      key,
      day,
      item,
      reminds: due.includes(item),
      link: source.link(item),
      testID: 'home-deadline',
    };
    const resolved = source === fineSource && all.find(({ fine }) => fine.id === item.recordId);
    if (!resolved) return step;
    const { title, driver } = nameOf(resolved.fine);
    return {
      ...step,
      about: [title, fineStrings[language].offenceOf(formatDay(resolved.fine.offenceDate)), driver]
        .filter(Boolean)
        .join(' · '),
      stake: describeStake(item.kind, resolved, language),
    };
  }

  // What comes back has rows of its own, however far off it is.
  const next = upcoming(agenda, today)
    .filter(({ source }) => source !== returnSource)
    .slice(0, DEADLINES);
  const steps = next.map(stepOf);
  const { rise } = debt;
  if (rise && steps.every(({ day }) => rise.after < day)) {
    steps.unshift({
      key: 'interest',
      title: fineStrings[language].steps.interest,
      day: rise.after,
      about: '',
      stake: homeStrings[language].interest(formatLira(rise.amount, language)),
      link: '/fines',
      testID: 'home-interest',
    });
  }
  const missed = agenda.filter((item) => isPressing(item, today) && item.source !== fineSource);
  return { steps, debt, missed: missed.length, alsoDue: due.filter((item) => !next.includes(item)) };
}
