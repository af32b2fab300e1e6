import { readTurn } from '../../engine/turns/readTurn.js';
import { MAPS } from '../support/rides.js';

// The picture reader has its own tests. Here an icon is what it would read.
jest.mock('../../engine/icons/readIcon.js', () => ({ readIcon: (icon) => icon ?? null }));

const maps = (words, icon) => readTurn({ app: MAPS, title: `300 m · ${words}`, icon });

test.each([
  ['At the roundabout, take the # exit onto 5th Ave', 'first second third fourth fifth sixth seventh eighth'],
  ['At the roundabout, take the # exit', '1st 2nd 3rd 4th 5th 6th 7th 8th 9th 10th 11th'],
  [
    'Im Kreisverkehr # Ausfahrt (B27) nehmen',
    'erste zweite dritte vierte fünfte sechste siebte achte neunte',
  ],
  ['Den Kreisverkehr an der # Ausfahrt verlassen', 'ersten zweiten dritten vierten fünften sechsten'],
  ['Im Kreisverkehr die # Ausfahrt nehmen', '1. 2. 3.'],
  [
    'En la rotonda, toma la # salida hacia Calle 5',
    'primera segunda tercera cuarta quinta sexta séptima octava',
  ],
  ['En la glorieta, toma la # salida', '1.ª 2ª 3a 4ta'],
  ['En la rotonda, toma la salida #', '1 2ª número\u00a03'],
  ['Au rond-point, prendre la # sortie sur D906', 'première deuxième troisième quatrième cinquième sixième'],
  ['Au rond-point, prenez la # sortie', '1re 2e 3ème 4ᵉ'],
  [
    'Alla rotonda prendi la # uscita e prendi Via 4 Novembre',
    'prima seconda terza quarta quinta sesta settima',
  ],
  ['Alla rotonda, prendi la # uscita', '1ª 2a 3°'],
  [
    'Na rotatória, pegue a # saída para a BR-116',
    'primeira segunda terceira quarta quinta sexta sétima oitava',
  ],
  ['Na rotunda, siga pela # saída', '1.ª 2ª 3a'],
])('a roundabout\'s exits are counted in "%s"', (phrasing, counts) => {
  const turns = counts.split(' ').map((count) => maps(phrasing.replace('#', count)));
  expect(turns.map(({ maneuver, exit }) => [maneuver, exit])).toEqual(
    turns.map((_, index) => ['roundabout', String(index + 1)]),
  );
});

test.each([
  ['Take exit 14 toward Wexmoor', '14'],
  ['Use the right 2 lanes to take exit 12B for I-5 N', '12B'],
  ['Keep right to take exit 214', '214'],
  ['Take exit 7, then take exit 8', '7'],
  ['At junction 9, take the A34 exit', '9'],
  ['At junction 9, take the 2nd exit at the roundabout', '2'],
  ['Bei Ausfahrt 23-Erlbach auf B27 fahren', '23'],
  ['Ausfahrt Nr. 12a nehmen', '12a'],
  ['Toma la salida 3B hacia A Coruña', '3B'],
  ['Prendre la sortie 12.1 vers Brévanne', '12.1'],
  ["Prendi l'uscita 3 e prosegui", '3'],
  ['Siga pela saída 7 para Serra Clara', '7'],
])('"%s" is exit %s', (words, exit) => expect(maps(words).exit).toBe(exit));

test.each([
  'Take the exit toward Route 9',
  'Take the 101 exit',
  'Take the 5th Ave exit',
  'Take the 2nd exit on the right',
  'Take the 2nd left',
  'Use the right 2 lanes to take the exit',
  'Take exit 14A-B',
  'Toma la salida 12 A Coruña',
  'Take exit 12345',
  'Take exit 3 or exit 4',
  'Do not take exit 14',
  'Use caution and avoid exit 14',
  'Keep left at exit 9',
  'Continue straight at exit 9',
  'At junction 9, continue onto M25',
  'At junction 9, exit the roundabout',
  'Turn left onto Exit 5 Road',
  'Turn left, then take the 2nd exit',
  'At the roundabout, continue straight onto 2nd St',
  'Neem op de rotonde de 2e afslag',
])('"%s" gives no exit', (words) => expect(maps(words).exit).toBeNull());

test.each([
  ['Take 3 exit and go', '3'],
  ['Take 10 exit and go', '10'],
  ['Saia em 3', '3'],
  ['Prenez la sortie 2', '2'],
  ['Toma la segunda salida', '2'],
])('OsmAnd\'s "%s" is a roundabout\'s exit %s', (phrase, exit) => {
  const turn = readTurn({
    app: 'net.osmand',
    title: `300 m • ${phrase}`,
    bigText: `${phrase} Route 9 520 m`,
  });
  expect(turn).toMatchObject({ maneuver: 'roundabout', exit, street: 'Route 9' });
});

test('the direction comes from the icon, and only with a roundabout', () => {
  const ring = { maneuver: 'roundabout', exitDeg: -90 };
  expect(maps('Take the 3rd exit', ring)).toMatchObject({ exit: '3', exitDeg: -90 });
  expect(maps('Elm St', ring)).toMatchObject({ maneuver: 'roundabout', exit: null, exitDeg: -90 });
  expect(maps('Take the 3rd exit').exitDeg).toBeNull();
  expect(maps('Turn left', ring)).toMatchObject({ maneuver: 'left', exitDeg: null });
});

test('a U-turn has no exit', () => {
  expect(maps('Take exit 4', { maneuver: 'uturn', exitDeg: null }).exit).toBeNull();
});
