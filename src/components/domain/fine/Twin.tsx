import type { ReactNode } from 'react';
import { TextLink } from '@/components/navigation/TextLink';
import { Banner } from '@/components/ui/feedback/Banner';
import { useStrings } from '@/components/ui/locale/useStrings';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import type { Fine } from '@/types/fine';

/** Warns that an unsaved fine looks like a saved one. */
export function Twin({ of }: { of: Fine | undefined }): ReactNode {
  const t = useStrings(fineListStrings);
  if (!of) return null;
  return (
    <Banner tone="warning" title={t.twin} text={t.twinHelp} testID="already-saved">
      <TextLink label={t.openTwin} to={`/fines/${of.id}`} />
    </Banner>
  );
}
