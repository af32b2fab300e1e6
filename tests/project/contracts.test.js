import { readdirSync, readFileSync } from 'node:fs';
import { SUBJECTS } from '../../engine/subjects.js';
import { camera, fixesAlong, navigation, north, simulate } from '../support/rides.js';

const FOLDER = 'engine/contracts';
const contracts = readdirSync(FOLDER)
  .map((file) => readFileSync(`${FOLDER}/${file}`, 'utf8'))
  .join('\n');

function fieldsOf(name) {
  const typedef = contracts.split('@typedef').find((part) => new RegExp(`^ {object} ${name}\\b`).test(part));
  return [...typedef.matchAll(/@property {.*?} \[?(\w+)/g)].map(([, field]) => field).sort();
}

test('the typedefs name the fields that a ride really has', async () => {
  const ride = await simulate({ cameras: [camera(north(400))] });
  await ride.play([...fixesAlong([[0, 50, 5]]), navigation(5000, '300 m · Turn left onto Oak Rd')]);
  const state = ride.state();
  const records = {
    State: state,
    Motion: state.motion,
    Fix: state.motion.fix,
    RunningTrip: state.trip,
    Trip: state.trip.record,
    Nearby: state.nearby,
    Watch: state.watches[0],
    Alert: state.alerts[0],
    Guidance: state.guidance,
    Guide: state.guidance.leader,
    Turn: state.guidance.turn,
    Messenger: state.messenger,
    Link: state.link,
    Dashboard: state.dashboard,
    View: state.view,
  };
  for (const [name, record] of Object.entries(records))
    expect([name, Object.keys(record).sort()]).toEqual([name, fieldsOf(name)]);
});

test('every event that a subject handles is listed', () => {
  const handled = SUBJECTS.flatMap(({ on }) => Object.keys(on));
  expect(handled.filter((type) => !contracts.includes(`'${type}'`))).toEqual([]);
});
