import { fixesAlong, north, simulate } from '../support/rides.js';

const hazard = (id, rest) => ({
  id,
  type: 'debris',
  ...north(5000),
  speedLimitKmh: null,
  headingDeg: null,
  expiresAt: null,
  ...rest,
});
const ids = (ride) => ride.state().hazards.map(({ id }) => id);
const fail = () => Promise.reject(new Error('disk full'));

test('a hazard joins the list only once it is stored, and an edit replaces it', async () => {
  const ride = await simulate({ hazards: [hazard('old')] });
  const writes = [];
  ride.ports.storage.saveHazard = (saved) => new Promise((finish) => writes.push({ saved, finish }));
  await ride.tell(1000, { type: 'hazardSubmitted', hazard: hazard('new') });
  expect([ids(ride), ride.state().hazardSave.status]).toEqual([['old'], 'saving']);
  await ride.act(2000, writes[0].finish);
  expect([ids(ride), ride.state().hazardSave.status]).toEqual([['new', 'old'], 'saved']);
  await ride.tell(3000, { type: 'hazardSubmitted', hazard: hazard('old', { type: 'police' }) });
  await ride.act(4000, writes[1].finish);
  expect(ride.state().hazards).toEqual([hazard('old', { type: 'police' }), hazard('new')]);
  expect(writes.map(({ saved }) => saved.id)).toEqual(['new', 'old']);
});

test('a save or delete that storage refuses changes nothing, and is told each time', async () => {
  const ride = await simulate({ hazards: [hazard('old')] });
  const { deleteHazard } = ride.ports.storage;
  Object.assign(ride.ports.storage, { saveHazard: fail, deleteHazard: fail });
  await ride.tell(1000, { type: 'hazardSubmitted', hazard: hazard('new') });
  await ride.tell(2000, { type: 'hazardDeleteRequested', id: 'old' });
  expect([ids(ride), ride.state().hazardSave.status]).toEqual([['old'], 'failed']);
  expect(ride.notices).toEqual([{ at: 2000, code: 'notDeleted' }]);
  ride.ports.storage.deleteHazard = deleteHazard;
  await ride.tell(3000, { type: 'hazardDeleteRequested', id: 'old' });
  expect(ids(ride)).toEqual([]);
});

test('each hazard leaves the list as it expires, and the list is otherwise the same one', async () => {
  const ride = await simulate();
  const after = (ms) => ({ expiresAt: new Date(ride.time.startWallMs + ms).toISOString() });
  for (const saved of [hazard('soon', after(5000)), hazard('never'), hazard('later', after(9000))])
    await ride.tell(0, { type: 'hazardSaved', hazard: saved });
  const { hazards } = ride.state();
  await ride.until(5000);
  expect(ride.state().hazards).toBe(hazards);
  await ride.until(5001);
  expect(ids(ride)).toEqual(['later', 'never']);
  await ride.until(9001);
  expect(ids(ride)).toEqual(['never']);
});

test('a hazard that is being reported stays quiet when a trip starts', async () => {
  const ride = await simulate({ trip: false });
  const events = fixesAlong([[0, 18, 8]]);
  await ride.play(events.slice(0, 3));
  await ride.tell(3100, { type: 'hazardSubmitted', hazard: hazard('new', north(90)) });
  await ride.tell(3200, { type: 'tripStarted', id: 'now' });
  await ride.play(events.slice(3));
  expect([ids(ride), ride.tones('alert')]).toEqual([['new'], []]);
});
