import { tariff } from '@/libs/content/tariff';
import { findOffence } from '@/libs/law/tariff/tariff';
import type { Day } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { upperTurkish } from '@/utils/text';
import { codeParts, parseCode } from './offenceCode';
import { searchOffences } from './offences';
import { MAX_QUERY_LENGTH } from './words';

/** The one offence that a key, or a whole code as people type it (`471b`), names on a day. It never guesses. */
export function offenceNamed(text: string, day: Day): Offence | undefined {
  const known = findOffence(tariff, text.trim(), day);
  if (known || text.length > MAX_QUERY_LENGTH) return known;
  const typed = parseCode(text);
  if (!typed?.alone) return undefined;
  const spelled = searchOffences(text, day).filter(({ code }) => codeParts(code).join('') === typed.parts.join(''));
  // Folding makes 26-c and 26-ç alike, so the letter as typed decides.
  const upper = upperTurkish(text.trim());
  return spelled.find(({ code }) => upper.endsWith(upperTurkish(code.slice(-1)))) ?? spelled[0];
}
