import { isEverRed, lastAlert, onRoad, road } from '../support/alerts.js';
import { fixesAlong, replay, shownIds, simulate } from '../support/rides.js';

describe('an average-speed section', () => {
  const BEND = [
    [600, 0],
    [10_600, 0],
    [10_600, 2000],
  ];
  const start = (...points) =>
    onRoad(600, 0, { type: 'average', speedLimitKmh: 80, sections: [road(...points)] });
  const THROUGH = [
    [0, 72, 530],
    [90, 72, 110],
  ];

  test.each([
    ['its road', BEND],
    ['only its ends', [BEND[0], BEND[2]]],
  ])('described by %s stays up to its end, with one tone', async (_name, points) => {
    const log = await replay({ cameras: [start(...points)], events: fixesAlong(THROUGH) });
    expect([shownIds(log), log.tones('alert').length]).toEqual([['cam', 'clear'], 1]);
    expect(log.frames('alert').find(({ at }) => at >= 580_000)).toMatchObject({
      distanceM: expect.closeTo(1000, -2),
      speedLimitKmh: 80,
    });
    expect(lastAlert(log).at).toBeCloseTo(630_500, -3.5);
  });

  test('turns red anywhere in it', async () => {
    const log = await replay({
      cameras: [start(...BEND)],
      events: fixesAlong([
        [0, 75, 100],
        [0, 90, 10],
      ]),
    });
    expect(log.tones('overspeed')[0]).toBeCloseTo(101_000, -3.5);
  });

  test('ends when the rider leaves it', async () => {
    const log = await replay({
      cameras: [start(...BEND)],
      events: fixesAlong([
        [0, 72, 100],
        [90, 72, 30],
      ]),
    });
    expect(lastAlert(log)).toEqual({ at: expect.closeTo(105_000, -3.5), clear: true });
  });

  test('is not entered by a rider who passes its first camera the other way', async () => {
    const log = await replay({
      cameras: [start([600, 0], [0, 0], [-3000, 100])],
      events: fixesAlong([[0, 72, 60]]),
    });
    expect(lastAlert(log)).toEqual({ at: expect.closeTo(30_500, -3.5), clear: true });
  });

  test('shows again after a long tunnel in it', async () => {
    const log = await replay({
      cameras: [start(...BEND)],
      events: fixesAlong([
        [0, 72, 50],
        [0, 72, 320, 'tunnel'],
        [0, 72, 10],
      ]),
    });
    expect([shownIds(log), log.tones('alert').length]).toEqual([['cam', 'clear', 'cam'], 1]);
  });

  test.each([
    ['its road', BEND],
    ['only its ends', [BEND[0], BEND[2]]],
  ])('described by %s, and begun in a tunnel, stays up through it and after it', async (_name, points) => {
    const log = await replay({
      cameras: [start(...points)],
      events: fixesAlong([
        [0, 72, 10],
        [0, 72, 80, 'tunnel'],
        [0, 95, 10],
      ]),
    });
    expect([shownIds(log), log.tones('alert').length]).toEqual([['cam'], 1]);
    expect(log.frames('alert').find(({ at }) => at >= 80_000).distanceM).toBeGreaterThan(9000);
    expect(lastAlert(log)).toMatchObject({ speedLimitKmh: 80, overspeed: true });
  });

  test('shows again after a service area, with no second tone', async () => {
    const log = await replay({
      cameras: [start(...BEND)],
      events: fixesAlong([
        [0, 72, 200],
        [90, 36, 20],
        [0, 36, 30],
        [270, 36, 20],
        [0, 72, 20],
      ]),
    });
    expect([shownIds(log), log.tones('alert').length]).toEqual([['cam', 'clear', 'cam'], 1]);
  });

  test('with only its ends known, ends when its end was passed in a tunnel', async () => {
    const log = await replay({
      cameras: [start([600, 0], [3000, 0])],
      events: fixesAlong([
        [0, 72, 140],
        [0, 72, 20, 'tunnel'],
        [0, 100, 20],
      ]),
    });
    expect([lastAlert(log), isEverRed(log)]).toEqual([
      { at: expect.closeTo(161_000, -3.2), clear: true },
      false,
    ]);
  });

  test('has a bar that drains over its whole length, as an alert’s does over the alert distance', async () => {
    const ride = await simulate({ cameras: [start([600, 0], [4600, 0])] });
    const events = fixesAlong([[0, 72, 180]]);
    await ride.play(events.slice(0, 20));
    expect(ride.state().alerts[0].shareLeft).toBeCloseTo(200 / 500);
    await ride.play(events.slice(20));
    expect(ride.state().alerts[0].shareLeft).toBeCloseTo(1000 / 4000);
  });

  test('with only its ends known, lasts through a tunnel that comes out facing away from its end', async () => {
    const log = await replay({
      cameras: [start([600, 0], [5000, 0])],
      events: fixesAlong([
        [0, 72, 100],
        [0, 72, 20, 'tunnel'],
        [120, 72, 10],
      ]),
    });
    expect(shownIds(log)).toEqual(['cam']);
  });

  test.each([
    ['before its first camera', 20, ['cam']],
    ['in it', 60, []],
  ])('an update that takes it away %s leaves the alerts %j', async (_name, seconds, ids) => {
    const ride = await simulate({ cameras: [{ ...start(...BEND), headingDeg: null }] });
    const events = fixesAlong([[0, 72, seconds]]);
    await ride.play(events);
    // The last fix is too old to raise anything anew.
    await ride.until(events.at(-1).at + 5500);
    ride.ports.storage.camerasInCells = async () => [
      { ...start(...BEND), headingDeg: null, sections: null, roads: null },
    ];
    await ride.tell(events.at(-1).at + 5600, { type: 'camerasChanged' });
    expect(ride.state().alerts.map(({ id }) => id)).toEqual(ids);
  });

  test('stays up when a new trip starts in it', async () => {
    const ride = await simulate({ trip: false, cameras: [start(...BEND)] });
    const events = fixesAlong([[0, 72, 120]]);
    await ride.play(events.slice(0, 100));
    await ride.tell(100_500, { type: 'tripStarted', id: 'late' });
    await ride.play(events.slice(100));
    expect(shownIds(ride)).toEqual(['cam']);
  });

  test('stays up where the map puts its road 25 m to one side', async () => {
    const log = await replay({
      cameras: [start([600, 0], [1000, 0], [1500, 25], [4000, 25])],
      events: fixesAlong([[0, 72, 150]]),
    });
    expect(shownIds(log)).toEqual(['cam']);
  });
});
