import { wordsOf } from '@/libs/search/words';
import { writePack } from '../files';
import { offenceDocuments, offencePredecessors } from '../vocabulary';
import { buildWordIndex } from '../wordIndex';

export function build(): void {
  const reading = { wordsOf, synonymFiles: ['search/synonyms.yaml'] };
  writePack('offence-index.json', buildWordIndex(offenceDocuments(), reading));
  writePack('offence-predecessors.json', offencePredecessors());
}
