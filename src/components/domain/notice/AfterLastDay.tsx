import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { Card, Section } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { touchesRecess } from '@/libs/law/notice/deadlines';
import { lastDayToCollect } from '@/libs/law/notice/payment';
import type { NoticeDates } from '@/types/calendar';
import type { ArticleRef, Money } from '@/types/primitives';
import { formatDay } from '@/utils/day';

interface Props {
  dates: NoticeDates;
  amount: Money | null;
  administrative: boolean;
}

/** Draws nothing until the last day to appeal has passed. */
export function AfterLastDay({ dates, amount, administrative }: Props): ReactNode {
  const { late, lateItems: t } = useStrings(appealStrings);
  const today = useToday();
  if (today <= dates.appeal.day) return null;
  const items: [text: string | false | null, article: ArticleRef][] = [
    [!dates.noDiscount && today <= dates.discount.day && t.discount(formatDay(dates.discount.day)), '5326/17'],
    [!administrative && t.forceMajeure, '5326/27'],
    [t.defective, '7201/32'],
    [!administrative && touchesRecess(dates) && t.recess, '5271/331'],
    [t.order, '6183/58'],
    [amount && t.collection(formatDay(lastDayToCollect(amount, dates.appeal.day))), '5326/21'],
  ];
  return (
    <Section title={late} testID="still-possible">
      <Card>
        {items.map(
          ([text, article]) =>
            text && (
              <Stack key={article} gap="none">
                <Text>{text}</Text>
                <ArticleLinks articles={[article]} />
              </Stack>
            ),
        )}
      </Card>
    </Section>
  );
}
