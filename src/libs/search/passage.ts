import { fold } from '@/utils/text';
import { stemOf } from './root';

const LENGTH = 170;
const LEAD_IN = 45;

function placesOf(text: string, matched: ReadonlySet<string>): { word: string; at: number }[] {
  return [...fold(text).matchAll(/[a-z\d]+/g)]
    .filter(([word]) => word.length > 1 && (matched.has(word) || matched.has(stemOf(word))))
    .map(({ 0: word, index }) => ({ word, at: index }));
}

/** The words of a text that matched, folded. */
export function marksIn(text: string, matched: ReadonlySet<string>): string[] {
  return [...new Set(placesOf(text, matched).map(({ word }) => word))];
}

/** The stretch of whole words that shows the most of the places. */
function excerpt(text: string, places: readonly number[]): string {
  const shownFrom = (start: number): number => places.filter((at) => at >= start && at < start + LENGTH - 10).length;
  const starts = [0, ...places.map((at) => text.lastIndexOf(' ', Math.min(at - LEAD_IN, text.length - LENGTH)) + 1)];
  const counts = starts.map(shownFrom);
  const start = starts[counts.indexOf(Math.max(...counts))] ?? 0;
  const end = text.indexOf(' ', start + LENGTH);
  return `${start ? '…' : ''}${end < 0 ? text.slice(start) : `${text.slice(start, end)}…`}`;
}

/** The part of an official text that holds the most of the matched words. */
export function passageIn(paragraphs: readonly string[], matched: ReadonlySet<string>): string | undefined {
  if (!matched.size) return undefined;
  const starts = new RegExp(`\\b(?:${[...new Set([...matched].map(stemOf))].join('|')})`, 'g');
  const counts = paragraphs.map((paragraph) => new Set(fold(paragraph).match(starts)).size);
  const text = paragraphs[counts.indexOf(Math.max(1, ...counts))];
  if (!text) return undefined;
  const places = placesOf(text, matched).map(({ at }) => at);
  return excerpt(text, places);
}
