// From the tap to the stored cameras, over React Native's XMLHttpRequest and Expo's picker and text decoder.
import { CAMERA_FILE_BYTES } from '../../constants/records.js';
import { CAMERAS, positionOf } from '../../demo/town/plan.js';
import { startNetwork } from './fakes/network';
import { startPhone } from './fakes/phone';

jest.mock('expo-sqlite', () => require('../support/sqliteStandIn'));
jest.mock('expo-crypto', () => ({ randomUUID: require('node:crypto').randomUUID }));
jest.mock('expo-localization', () => ({ getLocales: () => [{ languageCode: 'en', regionCode: 'IE' }] }));

const FILE = JSON.stringify(CAMERAS);
const URI = 'content://com.android.providers.downloads.documents/document/msf%3A42';

let phone, network, app, picker, readBytes;

beforeEach(async () => {
  phone = startPhone();
  network = startNetwork(phone.system);
  picker = jest.fn();
  readBytes = jest.fn();
  jest.doMock('expo-document-picker/build/ExpoDocumentPicker', () => ({ getDocumentAsync: picker }));
  jest.doMock('expo-file-system', () => ({
    File: function File(uri) {
      this.bytes = () => readBytes(uri);
    },
  }));
  require('../../services/config.service').config.cameraUrl = 'https://cameras.example/cameras.json';
  await require('../../context/engine').bootApp();
  app = {
    ...require('../../context/actions/cameraUpdate'),
    ...require('../../context/actions/trips'),
    ...require('../../services/storage/cameras.service'),
    state: require('../../context/rideStore').useRide.getState,
  };
});

const status = () => app.useCameraUpdate.getState();
const storedCount = async () => (await app.storedCameraMeta())?.recordCount ?? 0;

describe('a download', () => {
  async function startDownload() {
    app.updateCameras();
    await phone.settle();
    return network.lastCall();
  }

  test.each([
    ['never answers', () => {}],
    ['stalls in the body', (call) => call.respond(200).then(() => call.write('[{"id":'))],
  ])('from a host that %s is called slow after 15 s', async (_name, answer) => {
    await answer(await startDownload());
    await phone.pass(14_900);
    expect(status().stage).toBe('downloading');
    await phone.pass(200);
    expect(status().problem).toMatchObject({ code: 'hostSlow', details: { seconds: 15 } });
  });

  test.each([
    ['hostUnreachable', () => {}, 'Unable to resolve host'],
    ['fileCutOff', (call) => call.respond(200, 900).then(() => call.write('[{')), 'unexpected end of stream'],
    ['hostRefused', (call) => call.respond(403), null],
  ])('that fails sooner is %s', async (code, answer, error) => {
    const call = await startDownload();
    await answer(call);
    await phone.pass(14_000);
    await call.end(error);
    await phone.settle();
    expect(status().problem.code).toBe(code);
  });

  test.each([
    [FILE.length, 400 / FILE.length],
    [-1, null],
  ])('of length %i shows what has come, and is stored', async (length, share) => {
    const call = await startDownload();
    await call.respond(200, length);
    await call.write(FILE.slice(0, 400));
    expect(status()).toMatchObject({ source: 'server', stage: 'downloading', share, bytes: 400 });
    await call.write(FILE.slice(400));
    await call.end();
    await phone.settle();
    expect([status().stage, await storedCount()]).toEqual(['done', CAMERAS.length]);
  });

  test('of unknown length is stopped once it is over the limit', async () => {
    const call = await startDownload();
    await call.respond(200);
    await call.write(' '.repeat(CAMERA_FILE_BYTES + 1));
    await phone.pass(1000);
    await call.write(' ');
    expect([status().problem.code, call.isAborted]).toEqual(['fileTooLarge', true]);
  });

  test('that is running keeps the picker shut, and can be cancelled', async () => {
    const call = await startDownload();
    await app.importCameraFile();
    await app.cancelCameraUpdate();
    expect(picker).not.toHaveBeenCalled();
    expect([status().stage, status().problem, call.isAborted]).toEqual([null, null, true]);
  });
});

describe('a picked file', () => {
  function pick(text, size = text.length) {
    picker.mockResolvedValue({ canceled: false, assets: [{ uri: URI, size }] });
    readBytes.mockResolvedValue(new Uint8Array(Buffer.from(text)));
    return app.importCameraFile();
  }

  test('is read where it is, and a running trip is warned of its cameras', async () => {
    app.startTrip();
    await phone.pass(1000);
    const rideTo = async (north) => {
      phone.gps.fix({ ...positionOf([0, north]), speedMps: 12, headingDeg: 1, accuracyM: 5 });
      await phone.pass(1000);
    };
    await rideTo(200);
    await pick(`\ufeff${FILE}`);
    await rideTo(212);
    await rideTo(224);
    expect(picker).toHaveBeenCalledWith(
      expect.objectContaining({ copyToCacheDirectory: false, type: ['*/*'] }),
    );
    expect(readBytes).toHaveBeenCalledWith(URI);
    expect(app.state().alerts).toMatchObject([{ id: 'harbour' }]);
  });

  test('with half its rows bad keeps the old copy', async () => {
    await pick(FILE);
    await pick(JSON.stringify(CAMERAS.map((camera, index) => (index % 2 ? { id: camera.id } : camera))));
    expect([status().problem.code, await storedCount()]).toEqual(['filePartlyBad', CAMERAS.length]);
  });

  test('that is too large is not read', async () => {
    await pick(FILE, CAMERA_FILE_BYTES + 1);
    expect([status().problem.code, readBytes.mock.calls]).toEqual(['fileTooLarge', []]);
  });

  test.each(['picker', 'read'])(
    'is called unreadable when the %s fails, and the next try works',
    async (step) => {
      (step === 'picker' ? picker : readBytes).mockRejectedValueOnce(new Error('Permission denial'));
      await pick(FILE);
      expect(status().problem.code).toBe('fileUnreadable');
      await pick(FILE);
      expect(status()).toMatchObject({ stage: 'done', problem: null });
    },
  );

  test('that the rider backs out of changes nothing', async () => {
    picker.mockResolvedValue({ canceled: true, assets: null });
    await app.importCameraFile();
    expect([status().stage, status().problem, await storedCount()]).toEqual([null, null, 0]);
  });
});
