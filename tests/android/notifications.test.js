import { startPhone } from './fakes/phone';
import { drawIcon } from './fakes/rideSupport';

const MAPS = 'app.organicmaps';
const CHAT = 'com.whatsapp';
const TURN = { app: MAPS, key: 'nav', title: '300 m', text: 'Elm St' };
const MESSAGE = { app: CHAT, key: 'chat', title: 'Ana', text: 'See you there' };

let phone, notifications, posted, removed;

function listen(packages) {
  notifications.watch(packages, [MAPS]);
  notifications.replayNavigation();
}

async function iconFrom(alphaAt) {
  listen([MAPS]);
  phone.native.post({ ...TURN, iconAlpha: drawIcon(alphaAt) });
  await phone.settle();
  return posted[0].icon;
}

beforeEach(() => {
  phone = startPhone();
  ({ notifications } = require('../../services/phone/notifications.service'));
  [posted, removed] = [[], []];
  notifications.onPosted((notification) => posted.push(notification));
  notifications.onRemoved((notification) => removed.push(notification));
});

test('relays the chosen apps only, in the shape that the engine takes', async () => {
  listen([MAPS]);
  await phone.settle();
  phone.native.post(MESSAGE);
  phone.native.post({ ...TURN, when: 5, isOngoing: true, category: 'navigation' });
  phone.native.remove('chat');
  phone.native.remove('nav');
  await phone.settle();
  expect(posted).toEqual([
    {
      ...TURN,
      subText: null,
      bigText: null,
      shortText: null,
      when: 5,
      isGroup: null,
      isOwnReply: null,
      isSummary: false,
      isOngoing: true,
      category: 'navigation',
      icon: null,
    },
  ]);
  expect(removed).toEqual([{ app: MAPS, key: 'nav' }]);
});

test('hears a running navigation at the start, but no old message', async () => {
  phone.native.post(TURN);
  phone.native.post(MESSAGE);
  listen([MAPS, CHAT]);
  await phone.settle();
  expect(posted).toMatchObject([TURN]);
});

test('losing access is reported, and regaining it brings the turn back', async () => {
  listen([MAPS, CHAT]);
  await phone.settle();
  [TURN, MESSAGE, { ...TURN, key: 'ended' }].forEach(phone.native.post);
  phone.native.remove('ended');
  await phone.settle();
  posted = [];
  const bindings = [];
  notifications.onBinding((isBound) => bindings.push(isBound));

  phone.native.revokeNotificationAccess();
  phone.native.grantNotificationAccess();
  await phone.settle();
  expect(bindings).toEqual([false, true]);
  expect(posted).toMatchObject([TURN]);
});

test('a message on its way when the feed goes off is dropped', async () => {
  listen([MAPS, CHAT]);
  await phone.settle();
  phone.native.post(MESSAGE);
  listen([MAPS]);
  await phone.settle();
  expect(posted).toEqual([]);
});

test('watching more apps replays nothing', async () => {
  phone.native.post(TURN);
  listen([MAPS]);
  await phone.settle();
  notifications.watch([MAPS, CHAT], [MAPS]);
  await phone.settle();
  expect(posted).toMatchObject([TURN]);
});

test.each([255, 120])(
  'an arrow of alpha %i is ink, and a road at half of that is faint ink',
  async (alpha) => {
    const icon = await iconFrom((x, y) =>
      x >= 12 && x < 16 && y < 80 ? alpha : y >= 40 && y < 60 ? alpha / 2 : 0,
    );
    const stroke = `...#${'.'.repeat(28)}`;
    const crossing = `+++#${'+'.repeat(28)}`;
    expect(icon).toEqual([
      ...Array(10).fill(stroke),
      ...Array(5).fill(crossing),
      ...Array(5).fill(stroke),
      ...Array(12).fill('.'.repeat(32)),
    ]);
  },
);

test('a thin stroke across two cells stays whole, and a sliver is no ink', async () => {
  const icon = await iconFrom((x) => ((x >= 14 && x < 18) || x === 40 ? 255 : 0));
  expect(icon).toEqual(Array(32).fill(`...##${'.'.repeat(27)}`));
});

test('a transparent icon is no icon', async () => {
  expect(await iconFrom(() => 0)).toBeNull();
});
