import { useState, type ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { ChoiceField } from '@/components/ui/fields/Choice';
import { Divider } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { choiceStrings, describeOwed } from '@/libs/i18n/notice/choices';
import { choicesFor, type Choice } from '@/libs/law/notice/choices';
import { FINAL_RULING_LIMIT, isRulingFinal } from '@/libs/law/notice/court';
import type { NoticeDates } from '@/types/calendar';
import type { Money } from '@/types/primitives';
import { formatLira, formatMoney } from '@/utils/money';

const WAITS = [1, 3, 6, 12];

const isAppeal = (kind: Choice['kind']): kind is 'payAndAppeal' | 'appealOnly' =>
  kind === 'payAndAppeal' || kind === 'appealOnly';

function ChoiceLine({ choice }: { choice: Choice }): ReactNode {
  const t = useStrings(choiceStrings);
  const language = useLanguage();
  const { kind, cost } = choice;
  const appeals = isAppeal(kind);
  const notes =
    choice.kind === 'instalments'
      ? [t.instalments(formatMoney(choice.first, language), formatMoney(choice.rest, language))]
      : [cost.monthsLate ? t.withInterest(cost.monthsLate) : t.withDiscount, appeals && t[kind], cost.upTo && t.range];
  return (
    <Stack gap="xs" testID={`choice-${kind}`}>
      <Text strong>{t.names[kind]}</Text>
      <Fact label={appeals ? t.ifLost : t.youPay} value={describeOwed(cost, language)} />
      {appeals && <Fact label={t.ifWon} value={formatMoney('0.00', language)} />}
      <Text variant="small" tone="muted">
        {notes.filter(Boolean).join(' ')}
      </Text>
    </Stack>
  );
}

interface Props {
  amount: Money;
  dates: NoticeDates;
  /** No appeal has been filed, so one is among the choices. */
  appeals: boolean;
  administrative: boolean;
}

/** The ways to deal with a fine, compared in lira. */
export function PaymentChoices({ amount, dates, appeals, administrative }: Props): ReactNode {
  const t = useStrings(choiceStrings);
  const limit = formatLira(FINAL_RULING_LIMIT, useLanguage());
  const today = useToday();
  const [wait, setWait] = useState(3);
  return (
    <>
      <ChoiceField
        label={t.wait}
        options={WAITS.map((value) => ({ value, label: t.months(value) }))}
        value={wait}
        onChange={setWait}
        testID="wait"
      />
      {choicesFor(amount, dates, today, wait)
        .filter(({ kind }) => appeals || !isAppeal(kind))
        .map((choice) => (
          <Stack key={choice.kind}>
            <Divider />
            <ChoiceLine choice={choice} />
          </Stack>
        ))}
      <Divider />
      {appeals && (
        <Text variant="small" tone="muted">
          {administrative ? t.suitCosts : `${t.costs} ${isRulingFinal(amount) ? t.final(limit) : t.notFinal(limit)}`}
        </Text>
      )}
      <ArticleLinks articles={['5326/17', '2918/115', '5326/28', '5326/31']} />
    </>
  );
}
