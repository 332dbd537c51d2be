import Copy from 'lucide-react-native/icons/copy';
import FileDown from 'lucide-react-native/icons/file-down';
import { useState, type ReactNode } from 'react';
import { PaywallSheet } from '@/components/domain/pro/PaywallSheet';
import { useIsPro } from '@/components/domain/pro/useIsPro';
import { useAction } from '@/components/hooks/useAction';
import { Button } from '@/components/ui/controls/Button';
import { copyText } from '@/components/ui/feedback/copyText';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { documentText } from '@/libs/documents/print/documentText';
import { sharePdf } from '@/libs/documents/print/sharePdf';
import { UnprintableError } from '@/libs/documents/print/UnprintableError';
import { documentStrings } from '@/libs/i18n/document/document';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { PrintDocument } from '@/types/document';

const MAX_NAMED = 20;

interface Props {
  document: PrintDocument;
  /** With its ending. */
  fileName: string;
  onExported?: () => void;
}

/** For a screen's footer. Copying is free; the PDF needs PRO. */
export function ExportButtons({ document, fileName, onExported }: Props): ReactNode {
  const t = useStrings(documentStrings);
  const common = useStrings(commonStrings);
  const isPro = useIsPro();
  const [paywall, setPaywall] = useState(false);
  const [working, setWorking] = useState(false);
  const [lacking, setLacking] = useState('');
  const copy = (): void => {
    copyText(documentText(document));
    onExported?.();
  };
  const exportPdf = useAction(() => {
    setWorking(true);
    return sharePdf(fileName, document)
      .then(onExported)
      .catch((error: unknown) => {
        if (!(error instanceof UnprintableError)) throw error;
        setLacking(error.letters.slice(0, MAX_NAMED).join(' '));
      })
      .finally(() => setWorking(false));
  });
  return (
    <>
      <Button grow icon={Copy} label={common.copy} onPress={copy} testID="copy" />
      <Button
        kind="primary"
        grow
        icon={FileDown}
        label={isPro ? t.exportPdf : t.exportPro}
        disabled={working}
        onPress={isPro ? exportPdf : () => setPaywall(true)}
        testID="export-pdf"
      />
      <Sheet visible={!!lacking} title={t.exportPdf} onClose={() => setLacking('')} testID="unprintable">
        <Text>{t.unprintable(lacking)}</Text>
        <Button label={common.ok} onPress={() => setLacking('')} testID="cancel" />
      </Sheet>
      <PaywallSheet visible={paywall} onClose={() => setPaywall(false)} />
    </>
  );
}
