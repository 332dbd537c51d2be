import { Fragment, type ReactNode } from 'react';
import { View } from 'react-native';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import type { FieldProps } from '@/components/hooks/useLiveForm';
import { Banner } from '@/components/ui/feedback/Banner';
import { Checkbox } from '@/components/ui/fields/Choice';
import { Card, Divider } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { afterAccidentStrings } from '@/libs/i18n/accident/afterAccident';
import { reportRoute } from '@/libs/law/accident/ownReport';
import { REPORT_BARS, type ReportBar } from '@/types/claim';
import { CallButton } from './CallButton';

const TONES = { emergency: 'danger', officers: 'warning', own: 'success' } as const;

/** Gives no answer until the user has ticked something, or said that nothing applies. */
export function OwnReportCheck({ value: ticked, onChange }: FieldProps<ReportBar[] | null>): ReactNode {
  const t = useStrings(afterAccidentStrings);
  const route = ticked && reportRoute(ticked);

  function tick(bar: ReportBar, applies: boolean): void {
    const others = ticked?.filter((other) => other !== bar) ?? [];
    const next = applies ? [...others, bar] : others;
    onChange(next.length ? next : null);
  }

  // The answer sits under the tick that decides it; at the end of the list it would be out of sight.
  const deciding = REPORT_BARS.find((bar) => ticked?.includes(bar));
  const answer = route && (
    <View role="alert">
      <Banner tone={TONES[route]} {...t.routes[route]} testID="report-route">
        {route !== 'own' && <CallButton />}
      </Banner>
    </View>
  );
  return (
    <Card>
      <Text tone="muted">{t.tickAll}</Text>
      <Stack gap="sm">
        {REPORT_BARS.map((bar) => (
          <Fragment key={bar}>
            <Checkbox
              label={t.bars[bar]}
              hint={bar === 'publicVehicle' ? t.ambulancesAside : undefined}
              value={!!ticked?.includes(bar)}
              onChange={(applies) => tick(bar, applies)}
              testID={`applies-${bar}`}
            />
            {bar === deciding && answer}
          </Fragment>
        ))}
        <Divider />
        <Checkbox
          label={t.noneApplies}
          value={ticked?.length === 0}
          onChange={(none) => onChange(none ? [] : null)}
          testID="applies-none"
        />
        {!deciding && answer}
      </Stack>
      <ArticleLinks articles={['2918/81', 'kty/152']} />
    </Card>
  );
}
