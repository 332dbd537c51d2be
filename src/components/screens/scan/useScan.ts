import { useEffect, useState } from 'react';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { useAction } from '@/components/hooks/useAction';
import { showFailure } from '@/components/ui/feedback/toast';
import { pickFile } from '@/libs/device/files';
import { clearPhotos, pickPhoto } from '@/libs/device/photos';
import { readFile, readPasted, readPicture, type ScanResult } from '@/libs/documents/notice/sources';
import type { Findings, ScanFailure } from '@/types/scan';

export interface Scan {
  busy: boolean;
  pasting: boolean;
  setPasting: (pasting: boolean) => void;
  /** The camera is wanted, rather than the form. */
  aiming: boolean;
  setAiming: (aiming: boolean) => void;
  /** Of the last reading that found something. A failure leaves them standing. */
  findings: Findings | undefined;
  failure: ScanFailure | undefined;
  /** Counts the readings, failed ones too. */
  attempts: number;
  fromText: (text: string) => void;
  fromCamera: (take: () => Promise<string>) => void;
  fromFile: () => void;
  /** Only a phone has a gallery apart from its files. */
  fromGallery: (() => void) | undefined;
}

/** Turns a photo, a file or text into proposed fines. Neither the picture nor its whole text is kept, even in state. */
export function useScan(): Scan {
  const context = useFineContext();
  const [busy, setBusy] = useState(false);
  const [pasting, setPasting] = useState(false);
  const [aiming, setAiming] = useState(true);
  const [findings, setFindings] = useState<Findings>();
  const [failure, setFailure] = useState<ScanFailure>();
  const [attempts, setAttempts] = useState(0);
  useEffect(() => clearPhotos(), []);

  const show = (result: ScanResult): void => {
    if (typeof result !== 'string') setFindings(result);
    setFailure(typeof result === 'string' ? result : undefined);
    setAttempts((count) => count + 1);
    setAiming(false);
  };
  const read = useAction((source: () => Promise<ScanResult>) => {
    setBusy(true);
    return source()
      .then(show)
      .finally(() => setBusy(false));
  });
  const fromGallery = (): void =>
    void pickPhoto?.().then((uri) => uri && read(() => readPicture(async () => uri, context)), showFailure);
  return {
    busy,
    pasting,
    setPasting,
    aiming,
    setAiming,
    findings,
    failure,
    attempts,
    fromText: (text) => show(readPasted(text, context)),
    fromCamera: (take) => read(() => readPicture(take, context)),
    fromFile: () => void pickFile().then((file) => file && read(() => readFile(file, context)), showFailure),
    fromGallery: pickPhoto && fromGallery,
  };
}
