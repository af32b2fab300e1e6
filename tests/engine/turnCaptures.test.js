import { readTurn } from '../../engine/turns/readTurn.js';
import { MAPS } from '../support/rides.js';

// The picture reader has its own tests. Here an icon is the name of what it shows.
jest.mock('../../engine/icons/readIcon.js', () => ({
  readIcon: (icon) =>
    icon
      ? { maneuver: icon === 'dashed' ? 'straight' : icon, exitDeg: null, isSetOff: icon === 'dashed' }
      : null,
}));

function read(fields) {
  const turn = readTurn({ app: MAPS, ...fields });
  return turn && [turn.maneuver, turn.distanceM, turn.street];
}
const reads = (fields, expected) => expect(read(fields)).toEqual(expected);

test.each([
  [{ title: 'Sväng vänster in på Storgatan', icon: 'left' }, ['left', null, '']],
  [{ title: 'Поверните направо', icon: 'right' }, ['right', null, '']],
  [{ title: '向左轉', icon: 'left' }, ['left', null, '']],
  [{ title: '', text: 'Sla linksaf', icon: 'left' }, ['left', null, '']],
  [{ title: 'Leave the forecourt toward Bus Stop Rd', icon: 'right' }, ['right', null, 'Bus Stop Rd']],
  [{ title: 'Cross the bridge toward Elm St', icon: 'right' }, ['right', null, 'Elm St']],
  [{ title: 'At the traffic island, turn right onto MG Rd', icon: 'right' }, ['right', null, 'MG Rd']],
  [{ title: 'Sväng vänster in på Storgatan' }, null],
  [{ title: '300 q', text: 'Elm St', icon: 'left' }, null],
  [{ title: '300 q · Sla linksaf', icon: 'left' }, null],
  [{ title: '12 Elm', icon: 'arrive' }, ['arrive', null, '12 Elm']],
  [{ title: 'Rit naar Centraal', text: 'Vertrek 14:05', icon: 'straight' }, null],
])('with no distance, a clear icon is a turn in any language: %j', reads);

test.each([
  [{ title: 'HARBOUR VIEW FLATS', icon: 'arrive' }, ['arrive', null, 'HARBOUR VIEW FLATS']],
  [{ title: '80 m · Bar do seu zé', icon: 'arrive' }, ['arrive', 80, 'Bar do seu zé']],
  [{ title: '80 m · Take it easy', icon: 'arrive' }, ['arrive', 80, 'Take it easy']],
  [{ title: '80 m', text: 'the old forge', icon: 'arrive' }, ['arrive', 80, 'the old forge']],
  [{ title: '80 m · 青楓咖啡', icon: 'arrive' }, ['arrive', 80, '青楓咖啡']],
  [{ title: '80 m · Je bent er!', icon: 'arrive' }, ['arrive', 80, '']],
  [{ title: '80 m · Bar do seu zé', icon: 'left' }, ['left', 80, '']],
])('the words beside a pin are the destination: %j', reads);

test.each([
  ['青楓三路', '青楓三路'],
  ['شارع النخيل', 'شارع النخيل'],
  ['Тверская улица', 'Тверская улица'],
  ['Váci utca', 'Váci utca'],
  ['Marlpit Cir onto NH 48', 'NH 48'],
  ['Traffic Signal Jn onto Old Airport Rd', 'Old Airport Rd'],
  ['Elm St toward Oak Ave', 'Elm St'],
  ['向左轉進入青楓三路', ''],
  ['Rechtdoor', ''],
  ['Volg de A10', ''],
  ['1st cross road onto NH 48', 'NH 48'],
  ['Ride towards Oak Ave', 'Oak Ave'],
  ['Roll onto the grass', ''],
  ['Weg vervolgen', ''],
  ['Via rotonde naar Kerkstraat', ''],
  ['Sla linksaf via Kerkstraat', ''],
])('the classic text "%s" gives the street "%s"', (text, street) => {
  expect(read({ title: '240 m', text })).toEqual([null, 240, street]);
});

test('a live update in a script with no capitals is taken for an instruction', () => {
  expect(read({ title: '240 公尺 · 走右側匝道' })).toEqual([null, 240, '']);
});

test.each([
  [{ title: '', text: 'towards Elm St', icon: 'dashed' }, ['straight', null, 'Elm St']],
  [{ title: '160 m', text: 'towards Elm St', icon: 'dashed' }, [null, 160, 'Elm St']],
  [{ title: '160 m · Rijd richting Kerkstraat', icon: 'dashed' }, [null, 160, '']],
  [{ title: '160 m · Head north', icon: 'straight' }, [null, 160, '']],
  [{ title: 'Head north', shortText: '160 m' }, [null, 160, '']],
  [{ title: '160 m · Turn left', icon: 'dashed' }, ['left', 160, '']],
  [{ title: '160 m', text: 'towards Elm St', icon: 'straight' }, ['straight', 160, 'Elm St']],
  [{ title: '160 m · Allez tout droit' }, ['straight', 160, '']],
  [{ app: 'net.osmand', title: '160 m • Head' }, ['straight', 160, '']],
])("Google Maps' set-off card has no arrow beside a distance: %j", reads);

test.each([
  [{ title: 'Turn left onto Elm St', shortText: '250\u00a0m' }, ['left', 250, 'Elm St']],
  [{ title: 'Sla linksaf', shortText: '1,2 km' }, [null, 1200, '']],
  [{ title: '300 m · Turn left', shortText: '250 m' }, ['left', 300, '']],
  [{ title: 'Turn left', shortText: '5 min' }, ['left', null, '']],
  [{ title: 'Turn left', shortText: '12 km · 08:12' }, ['left', null, '']],
  [{ title: 'Rerouting…', shortText: '250 m' }, null],
  [{ app: 'net.osmand', title: 'Turn left', shortText: '250 m' }, ['left', 250, '']],
])('the short text gives a distance that the title lacks, if it is no more than one: %j', reads);

test.each([
  [
    { app: 'com.google.android.apps.navlite', title: '300 m · Turn left onto Elm St' },
    ['left', 300, 'Elm St'],
  ],
  [{ app: 'gr.talent.kurviger.pro', title: '300 m', text: 'Elm St', icon: 'left' }, ['left', 300, 'Elm St']],
  [{ title: '300 m · Turn left', isOngoing: false, category: 'navigation' }, ['left', 300, '']],
])('%j is read', reads);
