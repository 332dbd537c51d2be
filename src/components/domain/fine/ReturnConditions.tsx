import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { Card, Section } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { returnRules } from '@/libs/content/sequelRules';
import { returnStrings } from '@/libs/i18n/fine/returns';
import { describeTerm } from '@/libs/i18n/notice/measures';
import { banConditionsFor, returnRuleFor } from '@/libs/law/licence/returns';
import { bansVehicle, takesLicence } from '@/libs/law/tariff/tariff';
import type { Quote } from '@/types/tariff';

function Bullets({ lines }: { lines: string[] }): ReactNode {
  return lines.map((line) => (
    <Inline key={line} top>
      <Text tone="muted">•</Text>
      <Text grow>{line}</Text>
    </Inline>
  ));
}

function LicenceConditions({ quote }: { quote: Quote }): ReactNode {
  const t = useStrings(returnStrings);
  const language = useLanguage();
  const rule = takesLicence(quote) && returnRuleFor(returnRules, quote);
  if (!rule) return null;
  const { cancelled, wait, needs, repeated, article } = rule;
  return (
    <Section title={t.titles[cancelled ? 'newLicence' : 'licenceBack']} testID="return-conditions">
      <Card>
        <Stack gap="xs">
          {wait && <Bullets lines={[t.wait(describeTerm(wait, language))]} />}
          {needs.length ? <Bullets lines={needs.map((need) => t.needs[need])} /> : <Text>{t.termOnly}</Text>}
        </Stack>
        {repeated && (
          <Stack gap="xs">
            <Text tone="muted">{t.repeated(repeated.times)}</Text>
            <Bullets lines={repeated.needs.map((need) => t.needs[need])} />
          </Stack>
        )}
        <ArticleLinks articles={[article]} />
      </Card>
    </Section>
  );
}

function VehicleConditions({ quote }: { quote: Quote }): ReactNode {
  const t = useStrings(returnStrings);
  const comesBack = bansVehicle(quote) && quote.vehicleBan !== 'confiscated';
  const conditions = comesBack && banConditionsFor(returnRules, quote.offence.code);
  if (!conditions) return null;
  return (
    <Section title={t.titles.vehicleBack} testID="ban-conditions">
      <Card>
        <Stack gap="xs">
          {quote.vehicleBan === 'until-fixed' && <Text tone="muted">{`${t.untilFixed}:`}</Text>}
          <Bullets lines={conditions.needs.map((need) => t.needs[need])} />
        </Stack>
        <ArticleLinks articles={[conditions.article]} />
      </Card>
    </Section>
  );
}

/** What the law asks before the licence or vehicle that this offence takes comes back. */
export function ReturnConditions({ quote }: { quote: Quote }): ReactNode {
  return (
    <>
      <LicenceConditions quote={quote} />
      <VehicleConditions quote={quote} />
    </>
  );
}
