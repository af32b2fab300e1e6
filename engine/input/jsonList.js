// Parsed in one call, a large list would take several times its size in memory and hold up a ride for seconds.

// Runs over text and whole strings up to the next bracket, and takes it. It stops short at an unfinished string,
// and after 100 strings, which bounds the matcher's stack.
const TO_NEXT_BRACKET = /[^"[\]{}]*(?:"[^"\\]*(?:\\.[^"\\]*)*"[^"[\]{}]*){0,100}[[\]{}]?/sy;
const DEPTH_CHANGE = { '[': 1, '{': 1, ']': -1, '}': -1 };
// Stands for the items already given, so that JSON.parse checks the comma after them too.
const EARLIER_ITEMS = '[{}';

/**
 * Parses a JSON list of objects from consecutive pieces of its text. `add` gives the items that a piece completes,
 * and `end` any that are left. Both throw a SyntaxError, as JSON.parse would for the whole.
 */
export function createListParser() {
  let depth = 0;
  let scanned = '';
  let unscanned = '';
  let hasGivenItems = false;

  const parse = (text) => (hasGivenItems ? JSON.parse(EARLIER_ITEMS + text).slice(1) : JSON.parse(text));

  function add(piece) {
    // Padding between values need not be held.
    const text = unscanned || piece.trim() ? unscanned + piece : ' ';
    let [scannedTo, itemsEnd] = [0, 0];
    TO_NEXT_BRACKET.lastIndex = 0;
    while (TO_NEXT_BRACKET.test(text) && TO_NEXT_BRACKET.lastIndex > scannedTo) {
      scannedTo = TO_NEXT_BRACKET.lastIndex;
      const change = DEPTH_CHANGE[text[scannedTo - 1]] ?? 0;
      depth += change;
      if (change < 0 && depth === 1) itemsEnd = scannedTo;
    }
    let items = [];
    if (itemsEnd > 0) {
      items = parse(`${scanned}${text.slice(0, itemsEnd)}]`);
      hasGivenItems = true;
      scanned = '';
    }
    scanned += text.slice(itemsEnd, scannedTo);
    unscanned = text.slice(scannedTo);
    return items;
  }

  function end() {
    // After a lost bracket, the rest of the text is held, and joining it up to parse it could exhaust the heap.
    if (depth !== 0) throw new SyntaxError('The brackets do not match');
    return parse((scanned + unscanned).trimEnd());
  }

  return { add, end };
}
