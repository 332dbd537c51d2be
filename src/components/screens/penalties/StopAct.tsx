import Link from 'lucide-react-native/icons/link';
import Unlink from 'lucide-react-native/icons/unlink';
import X from 'lucide-react-native/icons/x';
import { Fragment, useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { SanctionBadges } from '@/components/domain/offence/SanctionBadges';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Badge, CodePlate } from '@/components/ui/feedback/Badge';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { ChoiceField } from '@/components/ui/fields/Choice';
import { Card, Divider, RowGroup } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { wordingOf } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { readOccurrence } from '@/libs/forms/offenceFields';
import { joinAct, replaceLine, separateLine, type Acts, type StopLine } from '@/libs/forms/stopCodes';
import { describeAmount, describePrice, describeRung, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { liabilityStrings } from '@/libs/i18n/penalties/liability';
import { offenceStrings } from '@/libs/i18n/penalties/offence';
import { stopTotalStrings } from '@/libs/i18n/penalties/stopTotal';
import type { StopTotal } from '@/libs/law/stop/stopTotal';
import { ladder } from '@/libs/law/tariff/tariff';
import type { Quote } from '@/types/tariff';
import { SecondParty } from './OffenceFacts';

interface Props {
  act: StopLine[];
  acts: Acts;
  quotes: Map<StopLine, Quote>;
  total: StopTotal;
  onChange: (acts: Acts) => void;
  onRemove: (acts: Acts) => void;
}

type LineProps = Props & { line: StopLine };

/** Joins a line to another act: at once where there is only one, else by a choice. */
function JoinButton({ line, act, acts, quotes, onChange }: LineProps): ReactNode {
  const t = useStrings(stopTotalStrings);
  const language = useLanguage();
  const [choosing, setChoosing] = useState(false);
  const others = acts.filter((other) => other !== act);
  const only = others.length === 1 ? others[0] : undefined;
  const codesOf = (lines: StopLine[]): string =>
    lines.map((own) => quotes.get(own)?.offence.code ?? own.code).join(', ');
  const titlesOf = (lines: StopLine[]): string =>
    lines.map((own) => wordingOf(quotes.get(own)?.offence.key ?? '').title[language]).join('; ');
  const join = (target: StopLine[]): void => {
    setChoosing(false);
    onChange(joinAct(acts, line, target));
  };
  return (
    <>
      <Button
        kind="plain"
        start
        icon={Link}
        label={only ? t.sameActAs(codesOf(only)) : t.sameActAsWhich}
        onPress={() => (only ? join(only) : setChoosing(true))}
        testID="join-act"
      />
      {choosing && (
        <Sheet visible title={t.sameActAsWhich} onClose={() => setChoosing(false)}>
          <RowGroup>
            {others.map((other, index) => (
              <Row
                key={index}
                title={codesOf(other)}
                subtitle={titlesOf(other)}
                onPress={() => join(other)}
                testID="act-choice"
              />
            ))}
          </RowGroup>
        </Sheet>
      )}
    </>
  );
}

function LineFacts({ quote, onOccurrence }: { quote: Quote; onOccurrence: (nth: number) => void }): ReactNode {
  const t = useStrings(offenceStrings);
  const words = useStrings(sanctionStrings);
  const { notInTotal } = useStrings(stopTotalStrings);
  const { liable } = useStrings(liabilityStrings);
  const language = useLanguage();
  const { offence, day, tier, lastKnown } = quote;
  const rungs = ladder(tariff, offence, day);
  return (
    <>
      <Text>{wordingOf(offence.key).title[language]}</Text>
      {lastKnown && (
        <Text variant="small" tone="muted">
          {words.lastKnown(describePrice(lastKnown, language), lastKnown.year)}
        </Text>
      )}
      <SanctionBadges quote={quote} full />
      {offence.liable !== 'driver' && (
        <Text variant="small" tone="muted">{`${t.whoPays}: ${liable[offence.liable]}`}</Text>
      )}
      <SecondParty quote={quote} note={notInTotal} />
      {rungs.length > 1 && (
        <ChoiceField
          label={t.occurrence}
          options={rungs.map((rung) => ({ value: rung.occurrence, label: describeRung(rung) }))}
          value={tier?.from}
          onChange={onOccurrence}
          scroll
          testID="occurrence"
        />
      )}
    </>
  );
}

function Line(props: LineProps): ReactNode {
  const { line, act, acts, quotes, total, onChange, onRemove } = props;
  const t = useStrings(stopTotalStrings);
  const language = useLanguage();
  const quote = quotes.get(line);
  const code = quote?.offence.code ?? line.code;
  const absorbed = quote && total.absorbed.includes(quote);
  return (
    <Stack gap="sm" testID="stop-line">
      <Inline style={styles.head}>
        <Inline spread wrap grow>
          <CodePlate code={code} testID="offence-code" />
          {absorbed && <Badge label={t.absorbed} testID="absorbed" />}
          {quote && (
            <Text
              strong
              tabular
              tone={quote.price && !absorbed ? undefined : 'muted'}
              style={absorbed && styles.struck}
            >
              {describeAmount(quote, language)}
            </Text>
          )}
        </Inline>
        <IconButton icon={X} label={t.remove(code)} onPress={() => onRemove(replaceLine(acts, line))} testID="remove" />
      </Inline>
      {quote ? (
        <LineFacts
          quote={quote}
          onOccurrence={(nth) => onChange(replaceLine(acts, line, { ...line, occurrence: String(nth) }))}
        />
      ) : (
        <Text variant="small" tone="danger" testID="form-error">
          {readOccurrence(line.occurrence).problem ? t.badOccurrence : t.unknownCode}
        </Text>
      )}
      {line !== act[0] && (
        <Button
          kind="plain"
          start
          icon={Unlink}
          label={t.separate}
          onPress={() => onChange(separateLine(acts, line))}
          testID="separate-act"
        />
      )}
      {quote && act.length === 1 && act !== acts[0] && <JoinButton {...props} />}
    </Stack>
  );
}

/** One act of a stop, with each rule that it broke. */
export function StopAct(props: Props): ReactNode {
  const { act, quotes, total } = props;
  const t = useStrings(stopTotalStrings);
  const undecided = act.some((line) => total.unpriced.some((quote) => quote === quotes.get(line)));
  return (
    <Card testID="stop-act">
      {act.length > 1 && (
        <Text variant="small" strong tone={undecided ? 'warning' : 'primary'}>
          {undecided ? `${t.oneAct}. ${t.undecided}` : t.oneAct}
        </Text>
      )}
      {act.map((line, index) => (
        <Fragment key={index}>
          {act.length > 1 && <Divider />}
          <Line {...props} line={line} />
        </Fragment>
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  head: { marginVertical: -space.sm, marginRight: -space.md },
  struck: { textDecorationLine: 'line-through' },
});
