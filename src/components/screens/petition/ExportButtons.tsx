import Copy from 'lucide-react-native/icons/copy';
import FileDown from 'lucide-react-native/icons/file-down';
import { useState, type ReactNode } from 'react';
import { PaywallSheet } from '@/components/domain/pro/PaywallSheet';
import { useIsPro } from '@/components/domain/pro/useIsPro';
import { useAction } from '@/components/hooks/useAction';
import { Button } from '@/components/ui/controls/Button';
import { copyText } from '@/components/ui/feedback/copyText';
import { useStrings } from '@/components/ui/locale/useStrings';
import { documentText } from '@/libs/documents/print/documentText';
import { sharePdf } from '@/libs/documents/print/sharePdf';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { PrintDocument } from '@/types/document';

/** Copying is free; the PDF needs PRO. */
export function ExportButtons({
  document,
  onExported,
}: {
  document: PrintDocument;
  onExported: () => void;
}): ReactNode {
  const t = useStrings(petitionStrings);
  const common = useStrings(commonStrings);
  const isPro = useIsPro();
  const [paywall, setPaywall] = useState(false);
  const [working, setWorking] = useState(false);
  const copy = (): void => {
    copyText(documentText(document));
    onExported();
  };
  const exportPdf = useAction(() => {
    setWorking(true);
    return sharePdf('itiraz-dilekcesi.pdf', document)
      .then(onExported)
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
      <PaywallSheet visible={paywall} onClose={() => setPaywall(false)} />
    </>
  );
}
