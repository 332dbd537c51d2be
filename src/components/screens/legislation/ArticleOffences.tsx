import { use, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { OffenceRow } from '@/components/domain/offence/OffenceRow';
import { ReadingDay } from '@/components/domain/writing/readingDay';
import { go } from '@/components/navigation/go';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { CodePlate } from '@/components/ui/feedback/Badge';
import { Divider } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { tariff } from '@/libs/content/tariff';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import { describeAmount } from '@/libs/i18n/offence/sanctions';
import { quote } from '@/libs/law/tariff/tariff';
import type { Day } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { yearOf } from '@/utils/day';

/** The offences that an article defines, with their amounts on the day. One alone is not worth a tap to unfold. */
export function ArticleOffences({ offences, day }: { offences: Offence[]; day: Day }): ReactNode {
  const t = useStrings(legislationStrings);
  const date = use(ReadingDay);
  if (!offences.length) return null;
  return (
    <Disclosure
      title={t.offences(offences.length, yearOf(day))}
      startOpen={offences.length === 1}
      testID="article-offences"
    >
      <View style={styles.flush}>
        {offences.map((offence) => (
          <View key={offence.key}>
            <Divider />
            <OffenceRow
              offence={offence}
              day={day}
              onPress={({ key }) => go('Offence', { code: key, ...(date && { date }) })}
            />
          </View>
        ))}
      </View>
    </Disclosure>
  );
}

/** Stands over an offence's own paragraph, whose printed amount is out of date. */
export function OffenceLabel({ offence, day }: { offence: Offence; day: Day }): ReactNode {
  const t = useStrings(legislationStrings);
  const language = useLanguage();
  const quoted = quote(tariff, offence, day);
  return (
    <Inline wrap>
      <CodePlate code={offence.code} />
      {quoted.price && (
        <Text variant="small" strong tabular>
          {t.fineIn(yearOf(day), describeAmount(quoted, language))}
        </Text>
      )}
    </Inline>
  );
}

const styles = StyleSheet.create({ flush: { margin: -space.lg, marginTop: 0 } });
