import * as fc from 'fast-check';
import { createListParser } from '../../engine/input/jsonList.js';

const RUNS = { seed: 1, numRuns: 2000 };
const SYNTAX = fc.constantFrom(...'[]{}",:\\ \n0');
const awkwardText = fc.string({ unit: SYNTAX });
const item = fc.oneof(
  fc.dictionary(awkwardText, fc.oneof(awkwardText, fc.jsonValue({ maxDepth: 2 }))),
  fc.jsonValue({ maxDepth: 2 }),
);
const listText = fc
  .tuple(fc.array(item), fc.nat(2))
  .map(([items, indent]) => JSON.stringify(items, null, indent));
const pieceLength = fc.integer({ min: 1, max: 60 });

function parseInPieces(text, length) {
  const parser = createListParser();
  const items = [];
  for (let start = 0; start < text.length; start += length)
    items.push(...parser.add(text.slice(start, start + length)));
  return [...items, ...parser.end()];
}

function outcomeOf(parse) {
  try {
    return parse();
  } catch (error) {
    return error.name;
  }
}

test('a list reads as JSON.parse reads it, wherever it is cut into pieces', () => {
  fc.assert(
    fc.property(listText, pieceLength, (text, length) => {
      expect(parseInPieces(text, length)).toEqual(JSON.parse(text));
    }),
    RUNS,
  );
});

test('a damaged list is refused exactly when JSON.parse refuses it', () => {
  fc.assert(
    fc.property(
      listText,
      pieceLength,
      fc.nat(),
      fc.nat(2),
      awkwardText,
      (whole, length, seed, lost, added) => {
        const at = 1 + (seed % whole.length);
        const text = whole.slice(0, at) + added.slice(0, 2) + whole.slice(at + lost);
        expect(outcomeOf(() => parseInPieces(text, length))).toEqual(outcomeOf(() => JSON.parse(text)));
      },
    ),
    RUNS,
  );
});

test('an item is given as soon as it is whole, however many strings it has', () => {
  const many = { roads: Array(250).fill('}]\\') };
  const parser = createListParser();
  expect(parser.add(`[${JSON.stringify(many)},{"id":"a`)).toEqual([many]);
  expect(parser.add('"}')).toEqual([{ id: 'a' }]);
});
