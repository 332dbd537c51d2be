import type { ReactNode } from 'react';
import { Banner } from '@/components/ui/feedback/Banner';
import { TextField } from '@/components/ui/fields/TextField';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { groupBy } from '@/utils/collections';
import { Conflict } from './BeforeSigning';
import { GroundChoice } from './GroundChoice';
import type { StepProps } from './steps';

export function GroundsStep({ form, petition }: StepProps): ReactNode {
  const t = useStrings(petitionStrings);
  const groups = groupBy(petition.offered, ({ group }) => group);
  const missing = form.field('grounds').problem && t.needGround;
  const freeText = form.field('freeText');
  return (
    <>
      {missing ? <Banner tone="warning" text={missing} /> : <Text tone="muted">{t.groundsHelp}</Text>}
      {[...groups].map(([name, offered]) => (
        <Section key={name} title={t.groups[name]} testID={`grounds-${name}`}>
          <RowGroup>
            {offered.map((entry) => (
              <GroundChoice key={entry.ground.id} form={form} petition={petition} {...entry} />
            ))}
          </RowGroup>
        </Section>
      ))}
      <TextField
        multiline
        label={t.freeText}
        hint={t.freeTextHint}
        testID="free-text"
        {...freeText}
        problem={freeText.problem ?? missing}
      />
      <Conflict grounds={petition.grounds} />
    </>
  );
}
