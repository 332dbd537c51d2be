import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { TextLink } from '@/components/navigation/TextLink';
import { Badge } from '@/components/ui/feedback/Badge';
import { Checkbox, Chips, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { TextField } from '@/components/ui/fields/TextField';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { groundsPack } from '@/libs/content/grounds';
import { groundText } from '@/libs/documents/petition/petitionDocument';
import { citeArticle } from '@/libs/i18n/citation/citation';
import { caseLawStrings } from '@/libs/i18n/decision/caseLaw';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { AREAS } from '@/libs/law/calculators/speed';
import type { OfferedGround } from '@/libs/law/petition/grounds';
import { daysAskedBy } from '@/libs/law/petition/petitionCase';
import { toggled, type StepProps } from './steps';

function Labelled({ label, text, lang }: { label: string; text: string; lang?: string }): ReactNode {
  return (
    <Stack gap="none">
      <Text variant="caption" strong tone="muted">
        {label}
      </Text>
      <Text variant="small" lang={lang}>
        {text}
      </Text>
    </Stack>
  );
}

function DecisionLink({ id }: { id: string }): ReactNode {
  const { unverifiedHelp } = useStrings(caseLawStrings);
  const { citation = id, unverified } = groundsPack.decisions[id] ?? {};
  return (
    <Stack gap="none">
      <TextLink label={citation} to={`/case-law/decision/${id}`} />
      {unverified && (
        <Text variant="caption" tone="warning">
          {unverifiedHelp}
        </Text>
      )}
    </Stack>
  );
}

function Details({ form, petition, ground }: StepProps & Pick<OfferedGround, 'ground'>): ReactNode {
  const t = useStrings(petitionStrings);
  const language = useLanguage();
  const { articles, decisions = [], evidence } = ground;
  const caution = ground.weak ?? ground.note;
  return (
    <>
      {caution && (
        <Text variant="small" tone="warning">
          {caution[language]}
        </Text>
      )}
      {daysAskedBy(ground).map((name) => (
        <DayField key={name} past label={t.days[name]} testID={`${name}-input`} {...form.field(name)} />
      ))}
      {ground.check === 'milder' && petition.laterLaw?.bySpeed && (
        <>
          {(['limit', 'measured'] as const).map((name) => (
            <TextField
              key={name}
              label={t.speeds[name]}
              inputMode="numeric"
              testID={`${name}-input`}
              {...form.field(name)}
            />
          ))}
          <Chips label={t.speeds.area} options={optionsOf(AREAS, t.speeds)} testID="area" {...form.field('area')} />
        </>
      )}
      <Labelled label={t.willSay} text={groundText(ground, petition)} lang="tr" />
      {evidence.length > 0 && (
        <Labelled
          label={t.evidence}
          text={evidence.map((name) => `• ${groundsPack.evidence[name]?.[language]}`).join('\n')}
        />
      )}
      <ArticleLinks articles={articles} />
      {decisions.map((decision) => (
        <DecisionLink key={decision} id={decision} />
      ))}
    </>
  );
}

interface BoxProps extends OfferedGround {
  /** The ticked ids, joined by spaces. The form makes its list anew at each keystroke, which would redraw every ground. */
  chosen: string;
  onChange: (chosen: string[]) => void;
  details: ReactNode;
}

function Box({ ground, support, group, chosen, onChange, details }: BoxProps): ReactNode {
  const t = useStrings(petitionStrings);
  const language = useLanguage();
  const { id, title, weak, articles } = ground;
  const caution = support === 'contradicted' ? t.contradicted : weak && t.weak;
  return (
    <Stack gap="xs" style={styles.choice}>
      <Checkbox
        label={title[language]}
        hint={details ? undefined : articles.map(citeArticle).join(' · ')}
        value={!!details}
        onChange={(value) => onChange(toggled(chosen.split(' ').filter(Boolean), id, value))}
        testID={`ground-${id}`}
      />
      {(!!details || !!caution) && (
        <Stack gap="sm" style={styles.details}>
          {!caution && support === 'supported' && group !== 'supported' && (
            <Badge tone="success" label={t.groups.supported} />
          )}
          {!!caution && <Badge tone="warning" label={caution} testID={`caution-${id}`} />}
          {details}
        </Stack>
      )}
    </Stack>
  );
}

/** One ground to tick. Once ticked, it shows its words, its basis and its evidence. */
export function GroundChoice({ form, petition, ground, support, group }: StepProps & OfferedGround): ReactNode {
  const { value, onChange } = form.field('grounds');
  const details = value.includes(ground.id) && <Details form={form} petition={petition} ground={ground} />;
  return (
    <Box
      ground={ground}
      support={support}
      group={group}
      chosen={value.join(' ')}
      onChange={onChange}
      details={details}
    />
  );
}

/** The box of a `Checkbox`, so that the details line up with its label. */
const BOX = 26;

const styles = StyleSheet.create({
  choice: { paddingHorizontal: space.md, paddingVertical: space.sm },
  details: { marginLeft: BOX + space.md, paddingBottom: space.xs },
});
