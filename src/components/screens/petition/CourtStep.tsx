import type { ReactNode } from 'react';
import { AmountDiffers } from '@/components/domain/notice/AmountDiffers';
import { DistrictPicker } from '@/components/domain/notice/DistrictPicker';
import { NoticeFields } from '@/components/domain/notice/NoticeFields';
import { NoticeWarnings } from '@/components/domain/notice/NoticeWarnings';
import { Checkbox, ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { TextField } from '@/components/ui/fields/TextField';
import { Card, Section } from '@/components/ui/layout/Card';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { groundsPack } from '@/libs/content/grounds';
import { noticeStrings } from '@/libs/i18n/notice/notice';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { commonStrings } from '@/libs/i18n/ui/common';
import { toggled, type StepProps } from './steps';

export function CourtStep({ form, petition }: StepProps): ReactNode {
  const t = useStrings(petitionStrings);
  const labels = useStrings(noticeStrings);
  const common = useStrings(commonStrings);
  const language = useLanguage();
  const { administrative } = petition.assessment;
  const ban = form.field('ban');
  const attachments = form.field('attachments');
  const court = `${petition.courthouse} ${administrative ? 'İdare Mahkemesi' : 'Sulh Ceza Hâkimliği'}`.trim();
  return (
    <>
      <Sign>
        <Figure label={t.addressedTo} value={court} size="title" testID="court">
          {!petition.courthouse && <Text variant="small">{t.townUnknown}</Text>}
        </Figure>
      </Sign>
      <NoticeFields method={form.field('method')} notified={form.field('notified')} />
      <DistrictPicker {...form.field('district')} />
      <ChoiceField
        label={labels.withBan}
        options={optionsOf(['no', 'yes'], common)}
        hint={administrative && !ban.value ? t.answerBan : undefined}
        testID="ban"
        {...ban}
        value={ban.value || (administrative ? undefined : 'no')}
        problem={ban.problem && t.answerBan}
      />
      <TextField
        optional
        label={administrative ? t.administrativeSeat : t.courthouse}
        hint={administrative ? t.administrativeSeatHint : t.courthouseHint}
        placeholder={petition.courthouse}
        testID="courthouse-input"
        {...form.field('courthouse')}
      />
      {form.value && <NoticeWarnings assessment={petition.assessment} />}
      {form.value && <AmountDiffers assessment={petition.assessment} />}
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
