import Copy from 'lucide-react-native/icons/copy';
import type { ReactNode } from 'react';
import { useLeaveGuard } from '@/components/hooks/useLeaveGuard';
import { Button } from '@/components/ui/controls/Button';
import { copyText } from '@/components/ui/feedback/copyText';
import { Card } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { proStrings } from '@/libs/i18n/pro/pro';
import { commonStrings } from '@/libs/i18n/ui/common';

/** A new recovery code, for the one time that it is shown. */
export function RecoveryCode({ code, onKept }: { code: string; onKept: () => void }): ReactNode {
  const t = useStrings(proStrings);
  const common = useStrings(commonStrings);
  const { question } = useLeaveGuard(true, t.codeLost);
  return (
    <Card>
      <Text tone="muted">{t.code}</Text>
      <Text variant="title" selectable testID="recovery-code">
        {code}
      </Text>
      <Text variant="small">{t.keepCode}</Text>
      <Button icon={Copy} label={common.copy} onPress={() => copyText(code)} testID="copy-code" />
      <Button kind="plain" label={t.codeKept} onPress={onKept} testID="code-kept" />
      {question}
    </Card>
  );
}
