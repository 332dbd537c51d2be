import { phrasingsSchema } from '@/types/search';
import { readYamlFolder, refuse } from './files';

const FOLDER = 'search/phrasings';

type Files = Map<string, Record<string, string>>;

export function phrasingFaults(files: Files, links: ReadonlySet<string>): string[] {
  return [...files].flatMap(([name, file]) =>
    Object.keys(file)
      .filter((link) => !links.has(link))
      .map((link) => `content/${FOLDER}/${name}.yaml: ${link} is no page that search knows`),
  );
}

/** The ways to ask for each page, by its link. Several files may add to one page. */
export function readPhrasings(links: ReadonlySet<string>): Map<string, string[]> {
  const files = readYamlFolder(FOLDER, phrasingsSchema);
  refuse(phrasingFaults(files, links));
  const phrasings = new Map<string, string[]>();
  for (const [link, phrases] of [...files.values()].flatMap((file) => Object.entries(file))) {
    phrasings.set(link, [...(phrasings.get(link) ?? []), ...phrases.split(/,\s+/)]);
  }
  return phrasings;
}
