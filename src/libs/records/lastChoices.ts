import { z } from 'zod';
import { PHRASE_LANGUAGES } from '@/types/phrases';
import { localValue } from './localValue';

/** What the officer chose last time, offered again at the next shift. */
export const lastTemplate = localValue('report-template', z.string());
export const lastPhraseLanguage = localValue('phrase-language', z.enum(PHRASE_LANGUAGES));

/** The user has put away the warning that the browser may clear the records. */
export const evictionHeard = localValue('eviction-heard', z.literal(true));
