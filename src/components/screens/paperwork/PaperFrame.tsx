import Copy from 'lucide-react-native/icons/copy';
import Printer from 'lucide-react-native/icons/printer';
import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { useAction } from '@/components/hooks/useAction';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { copyText } from '@/components/ui/feedback/copyText';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { documentText } from '@/libs/documents/print/documentText';
import { sharePdf } from '@/libs/documents/print/sharePdf';
import { paperworkStrings } from '@/libs/i18n/paperwork/paperwork';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { PrintDocument } from '@/types/document';
import type { Example, Note } from '@/types/paperwork';
import { fold } from '@/utils/text';

interface Props {
  form: Note | Example;
  /** Asked for when it is to be copied or printed; `undefined` while a field has a problem. */
  getDocument: () => PrintDocument | undefined;
  /** For a note, which can be kept. */
  onSave?: () => void;
  children: ReactNode;
}

/** What a note and a worked example share: their sources, and the two ways out of the app. */
export function PaperFrame({ form: { title, articles }, getDocument, onSave, children }: Props): ReactNode {
  const t = useStrings(paperworkStrings);
  const common = useStrings(commonStrings);
  const language = useLanguage();
  const copy = (): void => {
    const document = getDocument();
    if (document) copyText(documentText(document));
  };
  const print = useAction(async () => {
    const document = getDocument();
    if (document) await sharePdf(`${fold(title.tr).replace(/\W+/g, '-')}.pdf`, document);
  });
  return (
    <Screen
      title={title[language]}
      actions={<IconButton icon={Copy} label={common.copy} onPress={copy} testID="copy" />}
      footer={
        <>
          <Button
            kind={onSave ? 'secondary' : 'primary'}
            grow
            icon={Printer}
            label={t.pdf}
            onPress={print}
            testID="export-pdf"
          />
          {onSave && <Button kind="primary" grow label={common.save} onPress={onSave} testID="save" />}
        </>
      }
      testID="form"
    >
      {children}
      {articles.length > 0 && <ArticleLinks articles={articles} />}
      <ModelWritten />
    </Screen>
  );
}
