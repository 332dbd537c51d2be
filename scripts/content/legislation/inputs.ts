import { readTariff } from '../tariff';
import { textFolders } from '../texts';
import { citedArticles } from './cited';
import type { Inputs } from './compile';
import { readEarlierWords, readInstruments, readOwnWords } from './instruments';
import { readOffenceParagraphs } from './offenceBlocks';
import { readCopy, readSource } from './sources';

export function readInputs(folders = textFolders('legislation')): Inputs {
  const entries = readInstruments();
  return {
    entries,
    sources: new Map(entries.map((entry) => [entry.id, readSource(entry, folders)])),
    ownWords: readOwnWords(),
    earlierSources: new Map(entries.map((entry) => [entry.id, readCopy(entry, entry.earlier, folders)])),
    earlierWords: readEarlierWords(),
    cited: citedArticles(entries.filter(({ keep }) => keep === 'cited').map(({ id }) => id)),
    offences: readTariff().offences,
    offenceWords: readOffenceParagraphs(),
  };
}
