import { useLazy } from '@/components/hooks/useLazy';
import { accidentPack } from '@/libs/content/accident';
import { verdictOf, type Verdict } from '@/libs/law/accident/fault';
import type { Accident } from '@/types/claim';

/** An accident's fault result. `undefined` where it has none, and while the tree loads. */
export function useVerdict(fault: Accident['fault']): Verdict | undefined {
  const pack = useLazy(fault ? accidentPack : undefined);
  return pack && fault ? verdictOf(pack, fault.answers) : undefined;
}
