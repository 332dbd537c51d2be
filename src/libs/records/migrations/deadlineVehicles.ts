import { z } from 'zod';
import { convert, type Step } from './step';

/** Format 1 knew no vehicles, every date was the user's own, and a tick had no day. */
export const giveDeadlinesVehicles: Step = ({ deadlines }) => ({
  deadlines: convert(deadlines, z.looseObject({ id: z.uuid() }), (deadline) => ({
    ...deadline,
    vehicleId: null,
    proposed: false,
    doneOn: null,
  })),
});
