import { Platform } from 'react-native';

/** A sketch is a document: it has the same colours in both themes and in the shared picture. */
export const ink = {
  grass: '#D5E4C8',
  tree: '#AFCB9C',
  treeTop: '#BED6AC',
  pavement: '#E7E5DF',
  kerb: '#BFBEB8',
  gravel: '#D9CFB8',
  asphalt: '#59626F',
  paint: '#F5F6F7',
  white: '#FFFFFF',
  black: '#161C26',
  glass: '#22303F',
  skin: '#F0C7A0',
  hair: '#4A2F1F',
  red: '#D5222E',
  amber: '#FFC933',
  green: '#27C46B',
  unlit: '#454E5B',
  selection: '#00E0FF',
};

const BY_LETTER = ['#1B66D1', '#C2500A', '#17804A', '#8443C4', '#B8286B', '#0B7885'];
const UNNAMED = '#A9B2BF';

/** A is blue, B orange, and so on round. */
export function colorOf(label: string | undefined): string {
  return (label && BY_LETTER[(label.charCodeAt(0) + 1) % BY_LETTER.length]) || UNNAMED;
}

/** A browser drops web fonts from a captured SVG, so sketches use the system's. */
export const lettering = {
  fontFamily: Platform.select({ web: 'system-ui, Arial, sans-serif' }),
  fontWeight: 'bold',
  textAnchor: 'middle',
} as const;
