import type { ReactNode } from 'react';
import { ChallengeFields } from '@/components/domain/notice/ChallengeFields';
import { DistrictPicker } from '@/components/domain/notice/DistrictPicker';
import { NoticeFields } from '@/components/domain/notice/NoticeFields';
import { NoticeWarnings } from '@/components/domain/notice/NoticeWarnings';
import { Checkbox } from '@/components/ui/fields/Choice';
import { TextField } from '@/components/ui/fields/TextField';
import { Card, Section } from '@/components/ui/layout/Card';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { groundsPack } from '@/libs/content/grounds';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { ADMINISTRATIVE_COURT } from '@/libs/law/notice/court';
import { toggled, type FactsForm, type StepProps } from './steps';

export function CourtStep({ facts, form, petition }: StepProps & { facts: FactsForm }): ReactNode {
  const t = useStrings(petitionStrings);
  const language = useLanguage();
  const { administrative } = petition.assessment;
  const seat = form.field('seat');
  const attachments = form.field('attachments');
  const court = `${petition.courthouse} ${administrative ? ADMINISTRATIVE_COURT : 'Sulh Ceza Hâkimliği'}`.trim();
  return (
    <>
      <Sign>
        <Figure label={t.addressedTo} value={court} size="title" testID="court">
          {!petition.courthouse && <Text variant="small">{t.townUnknown}</Text>}
        </Figure>
      </Sign>
      <NoticeFields method={facts.field('method')} notified={facts.field('notified')} />
      <DistrictPicker {...facts.field('district')} />
      <ChallengeFields forPetition field={facts.field} assessment={petition.assessment} />
      {administrative ? (
        <TextField
          optional
          label={t.administrativeSeat}
          hint={t.administrativeSeatHint}
          testID="seat-input"
          {...seat}
          problem={seat.problem && t.notProvince}
        />
      ) : (
        <TextField
          optional
          label={t.courthouse}
          hint={t.courthouseHint}
          placeholder={petition.courthouse}
          testID="courthouse-input"
          {...form.field('courthouse')}
        />
      )}
      {petition.serviceKnown && <NoticeWarnings assessment={petition.assessment} />}
      <Section title={t.attachments}>
        <Card>
          <Text variant="small" tone="muted">
            {t.attachmentsHelp}
          </Text>
          {petition.evidence.map((name) => (
            <Checkbox
              key={name}
              label={groundsPack.evidence[name]?.[language] ?? name}
              value={attachments.value.includes(name)}
              onChange={(ticked) => attachments.onChange(toggled(attachments.value, name, ticked))}
              testID={`attach-${name}`}
            />
          ))}
        </Card>
      </Section>
    </>
  );
}
