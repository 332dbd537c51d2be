import type { ReactNode } from 'react';
import { DocumentPreview } from '@/components/domain/document/DocumentPreview';
import { ExportButtons } from '@/components/domain/document/ExportButtons';
import type { SignerControls } from '@/components/domain/document/useSigner';
import { useAction } from '@/components/hooks/useAction';
import { useLeaveGuard } from '@/components/hooks/useLeaveGuard';
import { goBackTo } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { showUndo } from '@/components/ui/feedback/undo';
import { useStrings } from '@/components/ui/locale/useStrings';
import { filedText } from '@/libs/documents/petition/filedText';
import { withSigner } from '@/libs/documents/petition/parts';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { setFiled, type OpenedPetition } from '@/libs/records/petitions';
import type { Fine } from '@/types/fine';
import type { Petition } from '@/types/petition';
import { formatDay } from '@/utils/day';
import { PETITION_FILE, Untracked } from './Filing';

interface Props {
  opened: OpenedPetition;
  filed: NonNullable<Petition['filed']>;
  fine: Fine | undefined;
  signing: SignerControls;
}

/** A petition as it was filed. It can be read and copied, and changes no more. */
export function FiledPetition({ opened: { petition, facts, orphaned }, filed, fine, signing }: Props): ReactNode {
  const t = useStrings(petitionStrings);
  const { question } = useLeaveGuard(!!signing.unsaved, signing.unsaved);
  const text = filedText(petition.input, filed);
  const document = withSigner(text, signing.signer);
  const unmark = useAction(async () => {
    await setFiled(petition.id, null);
    showUndo(t.draftAgain, () => setFiled(petition.id, text), { alone: true });
  });
  return (
    <Screen
      title={t.title}
      footer={<ExportButtons document={document} fileName={PETITION_FILE} onExported={signing.onExported} />}
      testID="petition"
    >
      <Banner
        tone="success"
        title={t.filedOn(formatDay(fine?.sequel?.filedOn ?? filed.on))}
        text={t.frozen}
        testID="filed"
      >
        {fine && (
          <Button
            kind="plain"
            start
            label={t.openFine}
            onPress={() => goBackTo('Fine', { id: fine.id })}
            testID="open-fine"
          />
        )}
      </Banner>
      {!fine && !orphaned && <Untracked petition={petition} facts={facts} />}
      {signing.fields}
      <DocumentPreview document={document} />
      <Button kind="plain" label={t.unmarkFiled} onPress={unmark} testID="unmark-filed" />
      {question}
    </Screen>
  );
}
