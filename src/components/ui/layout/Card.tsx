import { Children, Fragment, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, themedStyles } from '@/components/ui/theme/theme';
import { Inline, Stack } from './Layout';

interface Props {
  children: ReactNode;
  testID?: string;
}

export function Card({ children, testID }: Props): ReactNode {
  const styles = useStyles();
  return (
    <Stack testID={testID} style={[styles.card, styles.padded]}>
      {children}
    </Stack>
  );
}

export function Divider(): ReactNode {
  return <View style={useStyles().divider} />;
}

/** A card of `Row`s with a hairline between them. */
export function RowGroup({ children, testID }: Props): ReactNode {
  return (
    <View testID={testID} style={useStyles().card}>
      {Children.toArray(children).map((child, index) => (
        <Fragment key={(child as { key?: string }).key ?? index}>
          {index > 0 && <Divider />}
          {child}
        </Fragment>
      ))}
    </View>
  );
}

/** A headed part of a screen. `action` is a plain button beside the heading. */
export function Section({ title, action, children, testID }: Props & { title: string; action?: ReactNode }): ReactNode {
  return (
    <Stack gap="sm" testID={testID}>
      <Inline spread wrap gap="none">
        <Text variant="heading" level={2}>
          {title}
        </Text>
        {action}
      </Inline>
      {children}
    </Stack>
  );
}

const useStyles = themedStyles((colors) => ({
  card: {
    backgroundColor: colors.surface,
    borderColor: colors.line,
    borderRadius: radius.md,
    borderWidth: StyleSheet.hairlineWidth,
  },
  padded: { padding: space.lg },
  divider: { height: StyleSheet.hairlineWidth, backgroundColor: colors.line },
}));
