import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { ME, useFines, useReturns } from '@/components/domain/fine/useFines';
import { go } from '@/components/navigation/go';
import { TextLink } from '@/components/navigation/TextLink';
import { showFailure } from '@/components/ui/feedback/toast';
import { Checkbox } from '@/components/ui/fields/Choice';
import { Card, Divider, Section } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { holidays } from '@/libs/content/holidays';
import { returnStrings } from '@/libs/i18n/fine/returns';
import { describeOwed } from '@/libs/i18n/notice/choices';
import { describeTerm } from '@/libs/i18n/notice/measures';
import { outlasts, type Return } from '@/libs/law/licence/returns';
import { debtOf } from '@/libs/law/notice/debt';
import { isTrafficFine, sequelOf } from '@/libs/law/notice/fines';
import { setTicked } from '@/libs/records/sequels';
import type { Fine } from '@/types/fine';
import { formatDay } from '@/utils/day';

/** It ticks itself once the driver's saved fines are paid. A tap opens them. */
function FinesPaid({ driverId }: Pick<Fine, 'driverId'>): ReactNode {
  const t = useStrings(returnStrings);
  const language = useLanguage();
  const own = (useFines().byDriver.get(driverId) ?? []).filter(({ fine }) => isTrafficFine(fine));
  const debt = debtOf(own, holidays, useToday());
  const paid = !debt.count && !debt.unknown;
  return (
    <Checkbox
      label={t.needs.fines}
      hint={paid ? t.allPaid : t.stillOwed(describeOwed(debt, language)) + (debt.unknown ? t.andUnknown : '')}
      value={paid}
      onChange={() => go('Fines', { driver: driverId ?? ME })}
      testID="need-fines"
    />
  );
}

export function ReturnChecklist({ of }: { of: Return }): ReactNode {
  const { kind, resolved, term, from, day, conditions } = of;
  const outlasted = useReturns().some((other) => outlasts(other, of));
  const t = useStrings(returnStrings);
  const language = useLanguage();
  const { id, driverId } = resolved.fine;
  const { ticked } = sequelOf(resolved.fine);
  const isVehicle = kind === 'vehicleBack';
  const box = (name: string, label: string, hint?: string): ReactNode => (
    <Checkbox
      key={name}
      label={label}
      hint={hint}
      value={ticked.includes(name)}
      onChange={(done) => setTicked(id, name, done).catch(showFailure)}
      testID={`need-${name}`}
    />
  );
  if (ticked.includes(kind)) return <Card>{box(kind, t.back[kind])}</Card>;
  return (
    <Section title={t.titles[kind]} testID={isVehicle ? 'vehicle-checklist' : 'licence-checklist'}>
      <Card>
        <Stack gap="none">
          {kind !== 'newLicence' && day && term ? (
            <Text>{t.counted(describeTerm(term, language), formatDay(from))}</Text>
          ) : (
            <Text strong testID={isVehicle ? 'vehicle-back' : 'licence-back'}>
              {kind === 'newLicence' ? t.cancelled : term === 'until-fixed' ? t.untilFixed : t.noTerm}
            </Text>
          )}
          {outlasted && <Text tone="warning">{t.outlasted}</Text>}
          <TextLink label={t.correct} to={`/fines/new?id=${id}`} />
        </Stack>
        {conditions?.needs.map((need) =>
          need === 'fines' ? <FinesPaid key={need} driverId={driverId} /> : box(need, t.needs[need]),
        )}
        {!conditions?.needs.length && <Text tone="muted">{conditions ? t.termOnly : t.unknown}</Text>}
        <Divider />
        {box(kind, t.back[kind], t.cautions[kind])}
        {conditions && (
          <ArticleLinks articles={isVehicle ? [conditions.article, '2918/ek-14'] : [conditions.article]} />
        )}
      </Card>
    </Section>
  );
}
