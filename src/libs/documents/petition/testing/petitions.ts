import { petitionTables } from '@/libs/content/petitionTables';
import { documentText } from '@/libs/documents/print/documentText';
import { newFineInput } from '@/libs/forms/fineInput';
import { readPetition, readPetitionFacts } from '@/libs/forms/petitionInput';
import type { Unsigned } from '@/types/document';
import type { Fine } from '@/types/fine';
import { BLANK_PETITION } from '@/types/petition';
import { withSigner } from '../parts';

/** Reads a link's values and a petition's own fields, given together. */
export function readCase(values: object, day: string, fines: Fine[] = []): ReturnType<typeof readPetition> {
  const context = { tables: petitionTables, fines, drivers: [], vehicles: [], today: day };
  const facts = readPetitionFacts(newFineInput(values, context), context);
  const own = readPetition({ ...BLANK_PETITION, ...values }, facts.value, petitionTables, day);
  return { ...own, problems: { ...facts.problems, ...own.problems } };
}

export function plainText(unsigned: Unsigned): string {
  return documentText(withSigner(unsigned, { name: '', idNumber: '', address: '', plate: '' }));
}
