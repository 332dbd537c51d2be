import Scale from 'lucide-react-native/icons/scale';
import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { Banner } from '@/components/ui/feedback/Banner';
import { Card, RowGroup } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { wordingOf } from '@/libs/content/offenceWording';
import { citeArticle } from '@/libs/i18n/citation/citation';
import { liabilityStrings } from '@/libs/i18n/penalties/liability';
import { offenceStrings } from '@/libs/i18n/penalties/offence';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { Offence, Quote } from '@/types/tariff';
import { formatLira } from '@/utils/money';

/** The further fine on the operator or owner. */
function SecondParty({ quote: { second } }: { quote: Quote }): ReactNode {
  const t = useStrings(liabilityStrings);
  const { unknown } = useStrings(commonStrings);
  const language = useLanguage();
  if (!second) return null;
  const amount = second.amount ? formatLira(second.amount, language) : unknown;
  return (
    <Stack gap="xs">
      <Fact label={t.second[second.rule]} value={amount} testID="second-amount" />
      <Text variant="caption" tone="muted">
        {t.secondHelp[second.rule]}
      </Text>
    </Stack>
  );
}

/** Who is fined, and what is too slight for the sign. */
export function Liability({ quote }: { quote: Quote }): ReactNode {
  const t = useStrings(offenceStrings);
  const parties = useStrings(liabilityStrings);
  const { unknown } = useStrings(commonStrings);
  const { offence, period, points, driverStopped } = quote;
  if (!period) return null;
  return (
    <Card>
      <Fact
        label={offence.kind === 'fine' ? t.whoPays : t.appliesTo}
        value={parties.liable[offence.liable]}
        testID="offence-liable"
      />
      <SecondParty quote={quote} />
      {offence.issuedBy && <Fact label={t.issuedBy} value={parties.issuer[offence.issuedBy]} testID="issued-by" />}
      {driverStopped === null && <Fact label={t.stopping} value={unknown} testID="offence-stopped" />}
      {points === 0 && <Fact label={t.points} value="0" testID="offence-points" />}
    </Card>
  );
}

export function OffenceNotes({ quote }: { quote: Quote }): ReactNode {
  const t = useStrings(offenceStrings);
  const language = useLanguage();
  const { crime, note } = wordingOf(quote.offence.key);
  return (
    <>
      {crime && <Banner tone="warning" title={t.crime} text={crime[language]} testID="offence-crime" />}
      {note && <Banner title={t.note} text={note[language]} testID="offence-note" />}
    </>
  );
}

export function ArticleRow({ offence, day }: { offence: Offence; day: Quote['day'] }): ReactNode {
  const t = useStrings(offenceStrings);
  const [instrument = '', article = ''] = offence.article.split('/');
  return (
    <RowGroup>
      <Row
        icon={Scale}
        title={citeArticle(offence.article)}
        subtitle={t.articleHelp}
        onPress={() => go('Article', { instrument, article, offence: offence.key, date: day })}
        testID="open-article"
      />
    </RowGroup>
  );
}
