/** No label is longer than this. */
const REACH = 70;
/** Nor a sentence than this. */
const SENTENCE = 300;

interface Labelled {
  match: RegExpExecArray;
  /** The words that name the value; empty where there are none. */
  label: string;
  /** What follows it, up to the next value. A sentence may run on to the next lines. */
  after: string;
  line: number;
}

/** A row of headings, cut after each `anchor` word. */
function headingsOf(line: string, anchor: RegExp): string[] {
  const ends = [...line.matchAll(new RegExp(anchor, 'g'))].map(({ 0: word, index }) => index + word.length);
  return ends.map((end, at) =>
    line.slice(Math.max(ends[at - 1] ?? 0, end - REACH), at + 1 < ends.length ? end : end + REACH),
  );
}

/**
 * Finds values with their labels. A label is before its value on the line, or is the heading above it: the nth heading
 * with the `anchor` word belongs to the nth value of the next line.
 */
export function findLabelled(lines: readonly string[], value: RegExp, anchor: RegExp): Labelled[] {
  let above = '';
  return lines.flatMap((line, row) => {
    const matches = [...line.matchAll(value)];
    const headings = matches.length ? headingsOf(above, anchor) : [];
    const lastLine = above;
    above = matches.length || /: ?\S/.test(line) ? '' : line;
    return matches.map((match, at) => {
      const previous = matches[at - 1];
      const start = Math.max(previous ? previous.index + previous[0].length : 0, match.index - REACH);
      const before = line.slice(start, match.index);
      const heading = headings.length === matches.length ? headings[at] : headings.length ? lastLine : undefined;
      const end = match.index + match[0].length;
      const rest = [line.slice(end, end + SENTENCE), ...lines.slice(row + 1, row + 4)].join('\n').slice(0, SENTENCE);
      const next = rest.search(value);
      return {
        match,
        line: row,
        label: anchor.test(before) ? before : `${heading?.slice(0, 4 * REACH) ?? ''} ${before}`.trim(),
        after: next < 0 ? rest : rest.slice(0, next),
      };
    });
  });
}
