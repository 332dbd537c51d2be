import type { ReactNode } from 'react';
import { Text } from '@/components/ui/theme/Text';
import { space, themedStyles } from '@/components/ui/theme/theme';
import { Inline } from './Layout';

/** A row of a `List` that heads the rows under it. */
export function ListHeading({ title, note, testID }: { title: string; note?: string; testID?: string }): ReactNode {
  return (
    <Inline spread wrap style={useStyles().heading} testID={testID}>
      <Text variant="heading" level={2}>
        {title}
      </Text>
      {!!note && (
        <Text variant="small" tone="muted">
          {note}
        </Text>
      )}
    </Inline>
  );
}

const useStyles = themedStyles((colors) => ({
  heading: {
    paddingHorizontal: space.lg,
    paddingTop: space.lg,
    paddingBottom: space.sm,
    backgroundColor: colors.ground,
  },
}));
