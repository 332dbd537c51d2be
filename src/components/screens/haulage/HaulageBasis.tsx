import type { ReactNode } from 'react';
import { ProvisionLinks } from '@/components/domain/citation/ProvisionLinks';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Banner } from '@/components/ui/feedback/Banner';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { haulage } from '@/libs/content/haulage';
import { haulageStrings } from '@/libs/i18n/haulage/haulage';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { HaulagePaper } from '@/types/haulage';
import { formatDay, yearOf } from '@/utils/day';

export function HaulageBasis({ papers }: { papers: HaulagePaper[] }): ReactNode {
  const t = useStrings(haulageStrings);
  const { modelWritten } = useStrings(commonStrings);
  const language = useLanguage();
  return (
    <>
      <Banner tone="warning" text={t.oldRegulation(formatDay(haulage.regulationOf))} testID="old-regulation" />
      <Disclosure title={t.basis} testID="sources">
        {papers.map(({ id, name, basis, regulation }) => (
          <Stack key={id} gap="none">
            <Text strong>{name[language]}</Text>
            {regulation && (
              <Text variant="small" tone="muted">
                {t.regulation(regulation, yearOf(haulage.regulationOf))}
              </Text>
            )}
            <ProvisionLinks provisions={basis} />
          </Stack>
        ))}
      </Disclosure>
      <Text variant="caption" tone="muted">{`${t.scope} ${modelWritten}`}</Text>
    </>
  );
}
