import { writePack } from '../files';
import { readWording } from '../wording';

export function build(): void {
  const wording = readWording();
  writePack('wording.json', wording);
  writePack(
    'offence-titles.json',
    Object.fromEntries(Object.entries(wording.offences).map(([key, { title }]) => [key, title])),
  );
}
