import type { ReactNode } from 'react';
import { TextLink } from '@/components/navigation/TextLink';

/** A related offence that the calculator does not work out. */
export function OffenceLink({ label, code }: { label: string; code: string }): ReactNode {
  return <TextLink label={`${label} (${code})`} to={`/penalties/offence?code=${encodeURIComponent(code)}`} />;
}
