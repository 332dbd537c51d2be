import codes from '@pack/honorary-codes.json';

/** What honorary inspectors are said to be able to report. The list is unofficial. */
export const honoraryCodes: readonly string[] = codes;
