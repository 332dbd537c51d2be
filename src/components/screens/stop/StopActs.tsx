import Link from 'lucide-react-native/icons/link';
import Unlink from 'lucide-react-native/icons/unlink';
import { Fragment, memo, useState, type ReactNode } from 'react';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { Card, Divider, RowGroup } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { wordingOf } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { newId } from '@/libs/device/newId';
import { changeBreach, type StopLine } from '@/libs/forms/stopFields';
import { chargesIn, readStopLines, type LineReading } from '@/libs/forms/stopLines';
import { stopStrings } from '@/libs/i18n/stop/stop';
import { totalOfCharges } from '@/libs/law/stop/charges';
import type { Day } from '@/types/primitives';
import { groupBy } from '@/utils/collections';
import { LineCard } from './LineCard';
import type { StopKind } from './stopKind';

interface JoinProps {
  /** The acts that it could be part of. */
  others: LineReading[][];
  onJoin: (act: string) => void;
}

/** Joins a breach to another act: at once where there is only one, else by a choice. */
function JoinButton({ others, onJoin }: JoinProps): ReactNode {
  const t = useStrings(stopStrings);
  const language = useLanguage();
  const [choosing, setChoosing] = useState(false);
  const only = others.length === 1 ? others[0] : undefined;
  const listed = (names: string[], between: string): string => [...new Set(names)].join(between);
  const codesOf = (act: LineReading[]): string =>
    listed(
      act.map(({ quote, line }) => quote?.offence.code ?? line.key),
      ', ',
    );
  const titlesOf = (act: LineReading[]): string =>
    listed(
      act.map(({ line }) => wordingOf(line.key).title[language]),
      '; ',
    );
  const join = ([first]: LineReading[]): void => {
    setChoosing(false);
    if (first) onJoin(first.line.act);
  };
  if (!others.length) return null;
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

/** One act is one person's, on one day, and breaks a rule once. */
function canJoin({ line, party }: LineReading, act: LineReading[]): boolean {
  return (
    act.some((other) => other.party === party && other.line.date === line.date) &&
    act.every((other) => other.line.key !== line.key)
  );
}

interface Props {
  kind: StopKind;
  lines: StopLine[];
  day: Day;
  onChange: (lines: StopLine[]) => void;
  onRemoved: (index: number, line: StopLine) => void;
}

function Acts({ kind, lines, day, onChange, onRemoved }: Props): ReactNode {
  const t = useStrings(stopStrings);
  const readings = readStopLines(lines, tariff, day, useToday());
  const { absorbed, unpriced } = totalOfCharges(chargesIn(readings));
  const acts = [...groupBy(readings, ({ line }) => line.act).values()];

  function remove(reading: LineReading): void {
    // Who is fined may follow from the lines before, so it is written down first.
    const settled = ({ line, party }: LineReading): StopLine => ({ ...line, party });
    onChange(readings.filter((other) => other !== reading).map(settled));
    onRemoved(readings.indexOf(reading), settled(reading));
  }

  return acts.map((act, index) => {
    const breaches = [...groupBy(act, ({ line }) => line.key).values()];
    const undecided = act.some(({ charge }) => charge && unpriced.includes(charge));
    return (
      <Card key={act[0]?.line.act} testID="stop-act">
        {breaches.length > 1 && (
          <Text variant="small" strong tone={undecided ? 'warning' : 'primary'}>
            {undecided ? `${t.oneAct}. ${t.undecided}` : t.oneAct}
          </Text>
        )}
        {breaches.map((breach, nth) => {
          const [first] = breach;
          if (!first) return null;
          const moveTo = (other: string): void => onChange(changeBreach(lines, first.line, { act: other }));
          return (
            <Fragment key={first.line.key}>
              {breach.map((reading, place) => (
                <Fragment key={place}>
                  {(breaches.length > 1 || place > 0) && <Divider />}
                  <LineCard
                    kind={kind}
                    reading={reading}
                    readings={readings}
                    absorbed={!!reading.charge && absorbed.includes(reading.charge)}
                    onChange={onChange}
                    onRemove={() => remove(reading)}
                  />
                </Fragment>
              ))}
              {nth > 0 && (
                <Button
                  kind="plain"
                  start
                  icon={Unlink}
                  label={t.separate}
                  onPress={() => moveTo(newId())}
                  testID="separate-act"
                />
              )}
              {breaches.length === 1 && first.quote && kind !== 'observation' && (
                <JoinButton others={acts.slice(0, index).filter((other) => canJoin(first, other))} onJoin={moveTo} />
              )}
            </Fragment>
          );
        })}
      </Card>
    );
  });
}

/** The form hands out fresh copies of its values at each keystroke in any field, so they are compared by content. */
export const StopActs = memo(Acts, (before, after) => JSON.stringify(before) === JSON.stringify(after));
