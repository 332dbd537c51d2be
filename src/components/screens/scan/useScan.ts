import { useEffect, useState } from 'react';
import { useAction } from '@/components/hooks/useAction';
import { useToday } from '@/components/ui/locale/useToday';
import { lawTables } from '@/libs/content/lawTables';
import { clearPhotos } from '@/libs/device/photos';
import { pickPicture, recognise } from '@/libs/device/recognition';
import { hasFindings, readNoticeText } from '@/libs/documents/notice/readNoticeText';
import type { NoticeReading } from '@/types/scan';

const MAX_PICTURE_BYTES = 30 * 1024 * 1024;

export type Outcome =
  | { reading: NoticeReading; failure?: undefined }
  | { reading?: undefined; failure?: 'nothing' | 'failed' | 'tooLarge' | 'tooLong' };

export interface Scan {
  busy: boolean;
  pasting: boolean;
  setPasting: (pasting: boolean) => void;
  /** `undefined` until there is something to confirm. An empty one is manual entry. */
  outcome: Outcome | undefined;
  setOutcome: (outcome: Outcome | undefined) => void;
  fromText: (text: string) => void;
  fromCamera: (take: () => Promise<string>) => void;
  fromFile: (() => void) | undefined;
}

/** Turns a photo, a file or text into proposed fields. Neither the picture nor its text is kept, even in state. */
export function useScan(): Scan {
  const today = useToday();
  const [busy, setBusy] = useState(false);
  const [pasting, setPasting] = useState(false);
  const [outcome, setOutcome] = useState<Outcome>();
  useEffect(() => clearPhotos(), []);

  const fromText = (text: string): void => {
    const reading = readNoticeText(text, lawTables, today);
    setOutcome(!reading ? { failure: 'tooLong' } : hasFindings(reading) ? { reading } : { failure: 'nothing' });
  };
  const fromPicture = useAction((take: () => Promise<string | Blob>) => {
    setBusy(true);
    return recognise(take)
      .then(fromText, () => setOutcome({ failure: 'failed' }))
      .finally(() => setBusy(false));
  });
  const picked = (file: Blob | null): void => {
    if (file && file.size > MAX_PICTURE_BYTES) setOutcome({ failure: 'tooLarge' });
    else if (file) fromPicture(async () => file);
  };
  const fromFile = pickPicture && (() => void pickPicture?.().then(picked));
  return { busy, pasting, setPasting, outcome, setOutcome, fromText, fromCamera: fromPicture, fromFile };
}
