import ChartColumn from 'lucide-react-native/icons/chart-column';
import type { ReactNode } from 'react';
import { TotalsSign } from '@/components/domain/shift/TotalsSign';
import { useLazy } from '@/components/hooks/useLazy';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { setParams } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Row } from '@/components/ui/controls/Row';
import { CodePlate } from '@/components/ui/feedback/Badge';
import { Banner } from '@/components/ui/feedback/Banner';
import { EmptyState, Loading } from '@/components/ui/feedback/EmptyState';
import { Card, RowGroup, Section } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { wordingOf } from '@/libs/content/offenceWording';
import { daysOfMonth, monthOf, performanceOf, type Performance } from '@/libs/documents/shift/performance';
import { describeTotals } from '@/libs/i18n/shift/log';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { performanceStrings } from '@/libs/i18n/shift/performance';
import type { ScreenProps } from '@/types/navigation';
import { lazy } from '@/utils/lazy';
import { parsePastDay } from '@/utils/parseDay';
import { ExportRow } from './ExportRow';
import { MonthPicker } from './MonthPicker';

const chartModule = lazy(() => import('./WeeklyChart'));

function Breakdown({ weeks, top }: Pick<Performance, 'weeks' | 'top'>): ReactNode {
  const t = useStrings(performanceStrings);
  const language = useLanguage();
  const chart = useLazy(chartModule);
  return (
    <>
      <Section title={t.weeks}>
        <Card>
          {chart ? <chart.WeeklyChart weeks={weeks} /> : <Loading />}
          {weeks.map((week) => (
            <Fact key={week.label} label={week.label} value={describeTotals(week, language)} testID="week" />
          ))}
        </Card>
      </Section>
      <Section title={t.top}>
        <RowGroup>
          {top.map((article) => (
            <Row key={article.code} testID="top-article">
              <Inline spread wrap>
                <CodePlate code={article.code} />
                <Text strong tabular>
                  {describeTotals(article, language)}
                </Text>
              </Inline>
              <Text variant="small" tone="muted">
                {article.keys.map((key) => wordingOf(key).title[language]).join('; ')}
              </Text>
            </Row>
          ))}
        </RowGroup>
      </Section>
    </>
  );
}

/** The link's `month` is `YYYY-MM`. */
export function PerformanceScreen({ route }: ScreenProps<'Performance'>): ReactNode {
  const t = useStrings(performanceStrings);
  const officer = useStrings(officerStrings);
  const today = useToday();
  const asked = route.params?.month;
  const linked = asked ? parsePastDay(`${asked.slice(0, 7)}-01`, today).value : today;
  const month = monthOf(linked ?? today);
  const stops = useLoadedRecords('stops', daysOfMonth(month));
  const performance = stops && performanceOf(month, stops);
  return (
    <Screen
      title={officer.performance}
      pinned={
        <MonthPicker
          month={month}
          current={monthOf(today)}
          onChange={(next) => setParams({ month: next.slice(0, 7) })}
        />
      }
      testID="performance"
    >
      {!linked && <Banner tone="warning" text={t.badMonth} />}
      <TotalsSign stops={stops} testID="month" />
      {performance?.count === 0 && <EmptyState icon={ChartColumn} title={t.empty} text={t.emptyHelp} />}
      {stops && !!performance?.count && (
        <>
          <Breakdown weeks={performance.weeks} top={performance.top} />
          <RowGroup>
            <ExportRow stops={stops} period={month.slice(0, 7)} />
          </RowGroup>
        </>
      )}
    </Screen>
  );
}
