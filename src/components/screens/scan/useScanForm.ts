import isEqual from 'fast-deep-equal';
import { useState } from 'react';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { useFormFrom, type LiveForm } from '@/components/hooks/useLiveForm';
import { useLanguage } from '@/components/ui/locale/useStrings';
import type { FineInput, FineReading } from '@/libs/forms/fineInput';
import { keepTyped, readScanned, scanInput } from '@/libs/forms/scanInput';
import type { NoticeReading } from '@/types/scan';

/** The form of one scanned fine. Each new reading fills it again, around what the user has typed. */
export function useScanForm(reading: NoticeReading | undefined): LiveForm<FineInput, FineReading> {
  const language = useLanguage();
  const context = useFineContext();
  const proposed = scanInput(reading, language);
  const [last, setLast] = useState({ reading, proposed, start: proposed });
  const form = useFormFrom(last.start, (values) => readScanned(values, context));
  if (last.reading !== reading) setLast({ reading, proposed, start: keepTyped(proposed, last.proposed, form.values) });
  return { ...form, changed: !isEqual(form.values, last.proposed) };
}
