import { z } from 'zod';
import { convert, type Step } from './step';

/** Format 1 gave every officer the police's screens. */
export const addDuty: Step = ({ settings }) => ({
  settings: convert(settings, z.looseObject({}), (old) => ({ ...old, duty: 'police' })),
});
