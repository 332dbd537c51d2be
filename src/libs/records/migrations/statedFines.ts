import { z } from 'zod';
import { convert, type Step } from './step';

const oldFine = z.looseObject({
  offenceKey: z.string().nullable(),
  points: z.number().nullable(),
  issuedTo: z.string(),
  takesLicence: z.boolean(),
});

/** The codes for which format 1 took a blank cell of the police's guide for 0 points. */
const BLANK_IN_GUIDE = /^(46\/2-e-\d|48\/8|51\/2-[ab]-\d|66\/1-(a-1|[def])|66\/5)$/;

/**
 * Format 1 stored every fine's amount and points, so they count as stated. Two zeros were the app's and nobody's word:
 * that of a blank cell, and that of a fine to the plate. Whether the licence is taken is now worked out.
 */
export const stateFineValues: Step = ({ fines }) => ({
  fines: convert(fines, oldFine, ({ takesLicence: _takesLicence, ...fine }) => {
    const assumed = fine.points === 0 && (fine.issuedTo === 'plate' || BLANK_IN_GUIDE.test(fine.offenceKey ?? ''));
    const points = assumed ? null : fine.points;
    return { ...fine, points, driverId: null, vehicleId: null, occurrence: null, amountWhenPaid: null };
  }),
});
