import { createContext } from 'react';
import type { Day } from '@/types/primitives';

/** The day whose law is being read, where it is not today. Amounts are that day's, and links to articles keep it. */
export const ReadingDay = createContext<Day | undefined>(undefined);
