import { appPages } from '../appPages';
import { writePack } from '../files';
import { buildPageIndex } from '../pageIndex';
import { pages } from '../pages';
import { readPhrasings } from '../phrasings';
import { offenceDocuments } from '../vocabulary';

export function build(): void {
  const all = [...pages(), ...appPages()];
  const phrasings = readPhrasings(new Set(all.map(({ link }) => link)));
  writePack('page-index.json', buildPageIndex(all, phrasings, offenceDocuments()));
}
