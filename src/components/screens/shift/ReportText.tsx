import type { ReactNode } from 'react';
import { Card } from '@/components/ui/layout/Card';
import { Text } from '@/components/ui/theme/Text';

export function ReportText({ text }: { text: string }): ReactNode {
  return (
    <Card>
      <Text selectable lang="tr" testID="report-text">
        {text}
      </Text>
    </Card>
  );
}
