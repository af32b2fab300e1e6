import { cleanText } from '../../engine/input/text.js';

// These letters are not a base letter plus an accent, so normalising leaves them as they are.
const PLAIN_LETTERS = { ß: 'ss', ø: 'o', ł: 'l', đ: 'd', æ: 'ae', œ: 'oe', ı: 'i' };

const searchable = (text) =>
  cleanText(text)
    .toLowerCase()
    .normalize('NFD')
    .replace(/[\u0300-\u036f]/g, '')
    .replace(/[ßøłđæœı]/g, (letter) => PLAIN_LETTERS[letter]);

/** The local AddressSearch. `search(text)` gives `{id, label, lat, lon}` for each hazard whose note has every word. */
export const createLocalAddressSearch = (getHazards) => ({
  async search(text) {
    const words = searchable(text).split(' ').filter(Boolean);
    if (words.length === 0) return [];
    return getHazards()
      .filter((hazard) => {
        const note = searchable(hazard.note);
        return words.every((word) => note.includes(word));
      })
      .map(({ id, note, lat, lon }) => ({ id, label: note, lat, lon }));
  },
});
