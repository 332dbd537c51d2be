import { Fragment, type ReactNode } from 'react';
import { View } from 'react-native';
import { z } from 'zod';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { useDraftState } from '@/components/hooks/useDraftState';
import { Banner } from '@/components/ui/feedback/Banner';
import { Checkbox } from '@/components/ui/fields/Choice';
import { Card, Divider } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { afterAccidentStrings } from '@/libs/i18n/accident/afterAccident';
import { CIRCUMSTANCES, reportRoute, type Circumstance } from '@/libs/law/accident/ownReport';
import { CallButton } from './CallButton';

const TONES = { emergency: 'danger', officers: 'warning', officersAdvised: 'warning', own: 'success' } as const;

const SHAPE = { ticked: z.array(z.enum(CIRCUMSTANCES)).nullable() };

/** Gives no answer until the user has ticked something, or said that nothing applies. */
export function OwnReportCheck(): ReactNode {
  const t = useStrings(afterAccidentStrings);
  const [{ ticked }, keep, draft] = useDraftState(
    { form: 'own-report', shape: SHAPE },
    { ticked: null as Circumstance[] | null },
  );
  const route = ticked && reportRoute(ticked);

  function tick(circumstance: Circumstance, applies: boolean): void {
    const others = ticked?.filter((other) => other !== circumstance) ?? [];
    const next = applies ? [...others, circumstance] : others;
    keep({ ticked: next.length ? next : null });
  }

  // The answer sits under the tick that decides it; at the end of the list it would be out of sight.
  const deciding = CIRCUMSTANCES.find((circumstance) => ticked?.includes(circumstance));
  const answer = route && (
    <View role="alert">
      <Banner tone={TONES[route]} {...t.routes[route]} testID="report-route">
        {route !== 'own' && <CallButton />}
      </Banner>
    </View>
  );
  return (
    <Card>
      {draft.notice}
      <Text tone="muted">{t.tickAll}</Text>
      <Stack gap="sm">
        {CIRCUMSTANCES.map((circumstance) => (
          <Fragment key={circumstance}>
            <Checkbox
              label={t.circumstances[circumstance]}
              hint={circumstance === 'publicVehicle' ? t.ambulancesAside : undefined}
              value={!!ticked?.includes(circumstance)}
              onChange={(applies) => tick(circumstance, applies)}
              testID={`applies-${circumstance}`}
            />
            {circumstance === deciding && answer}
          </Fragment>
        ))}
        <Divider />
        <Checkbox
          label={t.noneApplies}
          value={ticked?.length === 0}
          onChange={(none) => keep({ ticked: none ? [] : null })}
          testID="applies-none"
        />
        {!deciding && answer}
      </Stack>
      <ArticleLinks articles={['2918/81', 'kty/152']} />
    </Card>
  );
}
