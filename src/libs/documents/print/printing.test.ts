import fc from 'fast-check';
import { documentHtml } from './documentHtml';
import { PAGE } from './page';
import { layOut } from './pdfLayout';

const measure = (text) => text.length * 6;

test('markup in any block stays text in the printed page', () => {
  const text = '<b>a</b> &amp; *b*';
  const blocks = [
    ...['title', 'heading', 'paragraph'].map((kind) => ({ kind, text })),
    { kind: 'field', label: text, value: text },
    { kind: 'list', items: [text] },
    { kind: 'signature', lines: [text] },
  ];
  expect(documentHtml({ blocks }).split('&#60;b&#62;a&#60;/b&#62; &#38;amp; *b*')).toHaveLength(8);
});

test('pages lose no letter, keep inside the margins, and strand no heading or signature', () => {
  const word = fc.oneof(
    { weight: 30, arbitrary: fc.stringMatching(/^[a-zğş]{1,12}$/) },
    fc.constantFrom('x'.repeat(200), 'a\nb'),
  );
  const text = fc.array(word, { minLength: 1, maxLength: 300, size: 'max' }).map((words) => words.join(' '));
  fc.assert(
    fc.property(fc.array(text, { minLength: 1, maxLength: 6 }), (texts) => {
      const blocks = texts.flatMap((text) => [
        { kind: 'heading', text: 'H' },
        { kind: 'paragraph', text },
      ]);
      const pages = layOut({ blocks: [...blocks, { kind: 'signature', lines: ['S', 'S'] }] }, measure);
      const runs = pages.flat();
      const letters = (parts) =>
        parts
          .map((part) => part.text)
          .join('')
          .replace(/\s/g, '');
      expect(letters(runs)).toBe(`${letters(blocks)}SS`);
      expect(Math.max(...runs.map(({ x, text }) => x + measure(text)))).toBeLessThanOrEqual(
        PAGE.width - 2 * PAGE.margin + 0.01,
      );
      expect(Math.max(...runs.map(({ y }) => y))).toBeLessThanOrEqual(PAGE.height - 2 * PAGE.margin);
      expect(pages.filter((page) => page.at(-1).text === 'H' || page[0].text === 'S')).toEqual([]);
    }),
  );
});
