import { Fragment, useDeferredValue, type ReactNode } from 'react';
import { Platform, Text as NativeText } from 'react-native';
import { Card, Divider } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { fontSize, space, themedStyles } from '@/components/ui/theme/theme';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import type { Amendment, ComparedLine, Run } from '@/types/legislation';
import { formatDay } from '@/utils/day';
import { FIRST_BLOCKS } from './OfficialText';

const isWeb = Platform.OS === 'web';
/** A browser draws these as `del` and `ins`. Phones have no such roles, and are given each line in words instead. */
const WEB_ROLES = { removed: 'deletion', added: 'insertion' };

function Marked({ change, text }: Run): ReactNode {
  const styles = useStyles();
  if (!change) return text;
  return (
    <NativeText {...(isWeb && ({ role: WEB_ROLES[change] } as object))} style={styles[change]}>
      {text}
    </NativeText>
  );
}

interface Props {
  lines: ComparedLine[];
  amendments: Amendment[];
  scale: number;
}

/** An article's earlier and latest texts as one: what was removed is struck through, and what was added underlined. */
export function Changes({ lines, amendments, scale }: Props): ReactNode {
  const t = useStrings(legislationStrings);
  const count = useDeferredValue(lines.length, FIRST_BLOCKS);
  const spoken = (runs: Run[]): string =>
    runs.map(({ change, text }) => (change ? `(${t.changed[change]}: ${text})` : text)).join(' ');
  return (
    <Card>
      <Stack gap="xs">
        {amendments.map(({ from, by }) => (
          <Text key={from + by} variant="small" strong tabular lang="tr">
            {`${formatDay(from)} · ${by}`}
          </Text>
        ))}
        <Inline wrap gap="md">
          {(['removed', 'added'] as const).map((change) => (
            <Text key={change} variant="small">
              <Marked change={change} text={t.changed[change]} />
            </Text>
          ))}
        </Inline>
      </Stack>
      <Divider />
      <Stack testID="article-changes">
        {lines.slice(0, count).map(({ depth, runs }, line) => (
          <Text
            key={line}
            lang="tr"
            aria-label={isWeb ? undefined : spoken(runs)}
            style={[fontSize(16 * scale), { marginLeft: depth * space.md }]}
          >
            {runs.map((run, index) => (
              <Fragment key={index}>
                {index > 0 && ' '}
                <Marked {...run} />
              </Fragment>
            ))}
          </Text>
        ))}
      </Stack>
    </Card>
  );
}

const useStyles = themedStyles((colors) => ({
  removed: { color: colors.muted, textDecorationLine: 'line-through' },
  added: { backgroundColor: colors.primaryTint, textDecorationLine: 'underline' },
}));
