/** An officer's stop, an honorary inspector's observation, or a driver's sum that is never logged. */
export type StopKind = 'stop' | 'observation' | 'total';
