import * as fc from 'fast-check';
import { isAllowed } from '../../engine/messages/filter.js';
import { receiveMessage } from '../../engine/messages/receiveMessage.js';
import { nameKey } from '../../engine/input/text.js';

const ALL = { feeds: { messages: true }, messageFilter: 'all', allowedSenders: [] };
const OFF = { ...ALL, feeds: { messages: false } };
const only = (...allowedSenders) => ({ ...ALL, messageFilter: 'list', allowedSenders });

const post = (title, text, more) => ({ app: 'com.whatsapp', key: title, title, text, ...more });
const entriesOf = (list) => list.split(/\s*[|\n]\s*/);

function read(notification, settings = ALL) {
  const { message } = receiveMessage([], notification, 0);
  return message && isAllowed(message, settings)
    ? { sender: message.sender, summary: message.summary }
    : null;
}

function summariesOf(notifications) {
  let seen = [];
  return notifications.flatMap((notification) => {
    const result = receiveMessage(seen, notification, 0);
    seen = result.seen;
    return result.message?.summary ?? [];
  });
}

describe('what is forwarded', () => {
  test.each(
    entriesOf(`😂 that was close | 📷 Photo shoot at noon | 🎤 Karaoke tonight? | 📍 meet here | 👍 | Photo | Call me
      Sorry, missed your call | I have 2 new messages for you | Backup in progress here | Incoming storm
      Calling you in five | Verpasster Anruf von dir? | Esperando el mensaje de Ana | Plan: lunch at 12:30
      Tu as 3 nouveaux messages ? | Ho perso la chiamata | Chamada às 10? | <b>"hi"</b> | Battery is at (15%)`),
  )('"%s" is a message', (text) => expect(read(post('Ana', text))).toEqual({ sender: 'Ana', summary: text }));

  test.each(
    entriesOf(`📷 Photo | 📷 3 photos | 🎥 Video (1:02) | 👾 GIF | 💟 Sticker | 🎤 Voice message (0:07) | 📄 Route.pdf (3 pages)
      📍 Location | 📌 Live location | 👤 Ben Ortiz | 📷 Foto | 📍 Standort | 🎤 Mensaje de voz (0:12) | 📍 Ubicación
      🎤 Message vocal (0:41) | 🎤 Messaggio vocale (0:09) | 📍 Posizione | 🎵 Áudio (2:10) | 💟 Figurinha | \u200e📷 Imagem
      📷 2 photos, 🎥 1 video | 📷 3 Bilder | 📷 2 imágenes | 📷 4 immagini | 📷 2 imagens | 📍 Lieu`),
  )('"%s" is media', (text) =>
    expect(read(post('Ana', text))).toEqual({ sender: 'Ana', summary: '[media]' }),
  );

  test.each([
    post('Riders: Ana', 'hi'),
    post('Trip: Alps (12 messages): Ana', 'hi'),
    post('Riders (2 Nachrichten): Ana', 'hi'),
    post('Riders (2 messages)\u00a0: Ana', 'hi'),
    post('Riders (2 messaggi): ~\u202fAna', 'hi'),
    post('Riders (2 mensagens): \u2068Ana\u2069', 'hi'),
    post('Ana @ Riders', 'hi'),
    post('Riders: Ana:', 'hi'),
    post('Riders:', 'Ana: hi', { isGroup: true }),
    post('Riders', 'Ana: hi', { isGroup: true }),
  ])('$title is a group', (notification) => {
    expect(read(notification)).toEqual({ sender: 'Ana', summary: '[media]' });
  });

  test.each([
    [post('Ana (3 nuevos mensajes)', 'hi'), 'Ana'],
    ...['Ana:', 'Ana: ', 'Ana\u00a0:', 'Ana：', 'Ana (2 messages):'].map((title) => [
      post(title, 'hi'),
      'Ana',
    ]),
    [post('Tu', 'hi', { isOwnReply: false }), 'Tu'],
    [post('Ana (work)', 'hi'), 'Ana (work)'],
    [post('Work: Ana', 'hi', { isGroup: false }), 'Work: Ana'],
    [post('\u202a+49 151 0000000\u202c', 'hi'), '+49 151 0000000'],
    [post('A'.repeat(200), 'hi'), 'A'.repeat(40)],
  ])('the sender of %j', (notification, sender) =>
    expect(read(notification)).toEqual({ sender, summary: 'hi' }),
  );
});

describe('what is dropped', () => {
  test.each(
    entriesOf(`1 new message | 5 messages from 2 chats | Ongoing video call | ☎️ Missed voice call | Incoming group call | Ringing…
      This message was deleted | Reacted 👍 to "See you" | Sensitive notification content hidden
      2 neue Nachrichten | 4 Nachrichten aus 2 Chats | Eingehender Sprachanruf | Verpasster Videoanruf
      3 mensajes nuevos | Llamada entrante | Videollamada perdida | Llamada de voz en curso | Buscando mensajes nuevos
      2 nouveaux messages | 5 messages de 2 discussions | Appel vocal entrant | Appel vidéo manqué
      2 nuovi messaggi | 4 messaggi da 2 chat | Chiamata vocale in arrivo | Videochiamata persa
      2 novas mensagens | 4 mensagens de 2 conversas | Chamada de voz recebida | Chamada de vídeo perdida
      Uploading: 14 MB of 90 MB (15%) | Importation : 14 Mo sur 90 Mo (15 %)
      Voice call in progress | Sprachanruf läuft | Anruf in Abwesenheit`),
  )('the text "%s"', (text) => expect(read(post('Ana', text))).toBeNull());

  test.each(
    entriesOf(`WhatsApp | WhatsApp Business | WhatsApp Web | You | Du | Tú | Vous | Tu | Você | Riders: You | 2 missed calls
      Missed video call | Verpasster Sprachanruf | Llamada perdida | Appel vocal manqué | Chiamata vocale persa
      Chamada de voz perdida | Backup paused | Backup läuft | Copia de seguridad en curso | Sauvegarde en cours
      Backup in corso | Backup em andamento | Restoring media | Couldn’t complete backup | Google Drive backup
      Sending video to Ana | Deleting messages | Chat-Backup | Subiendo copia de seguridad | Backup delle chat`),
  )('the title "%s"', (title) => expect(read(post(title, 'Ana'))).toBeNull());

  test.each([
    { isSummary: true },
    { isOngoing: true },
    { isOwnReply: true },
    { title: 'You:' },
    { category: 'call' },
    { app: 'org.example.chat' },
    { text: ' ' },
    { title: null },
  ])('a post with %j', (more) => expect(read(post('Ana', 'hi', more))).toBeNull());
});

describe('the filter', () => {
  test('nothing passes while the feed is off', () => expect(read(post('Ana', 'hi'), OFF)).toBeNull());

  test('a list lets through whole names only', () => {
    const senders = ['Ana', 'Ben', 'Anabel', 'Ana Ruiz', 'Riders: Ana', 'Ana: Ben'];
    expect(senders.filter((title) => read(post(title, 'hi'), only('Ana')))).toEqual(['Ana', 'Riders: Ana']);
    expect(read(post('Ana', 'hi'), only())).toBeNull();
  });

  test('a name that was listed with a colon at its end still matches', () =>
    expect(read(post('Ana:', 'hi'), only('Ana:'))).not.toBeNull());

  test.each([
    ['  ana   RUIZ ', 'Ana\u00a0Ruiz'],
    ['Jose\u0301', '\u200eJos\u00e9'],
    ['STRAUSS', 'Strauß'],
    ["O'Neil", 'O’Neil'],
    ['Mum ❤', 'Mum ❤️'],
  ])('"%s" is "%s"', (typed, title) => {
    expect(nameKey(typed)).toBe(nameKey(title));
    expect(read(post(title, 'hi'), only(typed))).not.toBeNull();
  });
});

describe('the summary', () => {
  test.each([
    ['a surrogate pair', 39, '😀😀', '😀'],
    ['a combining mark', 39, 'q\u0323\u0307x', ''],
    ['a joined emoji', 37, '👨‍👩‍👧', ''],
    ['a skin tone', 39, '👍🏽', ''],
    ['a flag', 37, '🇩🇪🇫🇷', '🇩🇪'],
  ])('is not cut inside %s', (_, letters, ending, kept) => {
    expect(read(post('Ana', 'a'.repeat(letters) + ending)).summary).toBe('a'.repeat(letters) + kept);
  });

  test('is one line', () => expect(read(post('Ana', 'Stop\n\nat\tnine ')).summary).toBe('Stop at nine'));
});

describe('reposts', () => {
  const ana = (text, when) => post('Ana', text, { when });

  test.each([1000, undefined])(
    'an unread message is not sent again when another arrives (time %s)',
    (when) => {
      const counted = { ...ana('one', when), title: 'Ana (2 messages)' };
      expect(summariesOf([ana('one', when), post('Ben', 'two'), ana('one', when), counted])).toEqual([
        'one',
        'two',
      ]);
    },
  );

  test('the same words later, or from someone else, are a new message', () => {
    const steps = [ana('ok', 1000), ana('ok', 2000), ana('ok', 2000), post('Ben', 'ok', { when: 1000 })];
    expect(summariesOf(steps)).toEqual(['ok', 'ok', 'ok']);
  });

  test('a repost with no time does not lose the time that is known', () =>
    expect(summariesOf([ana('ok', 1000), ana('ok'), ana('ok', 2000)])).toEqual(['ok', 'ok']));

  test('memory is bounded, holds no words, and keeps a chat that is still reposted', () => {
    let { seen } = receiveMessage([], ana('unread', 1), 0);
    for (let when = 2; when < 1000; when++) {
      ({ seen } = receiveMessage(seen, post('Ben', `secret ${when}`, { when }), 0));
      const repost = receiveMessage(seen, ana('unread', 1), 0);
      expect(repost.message).toBeNull();
      ({ seen } = repost);
    }
    expect(seen.length).toBeLessThanOrEqual(200);
    expect(JSON.stringify(seen)).not.toMatch(/secret|Ben/);
  });
});

test('any notification is dropped or gives one short, whole line', () => {
  const field = fc.oneof(
    fc.constantFrom(null, undefined, 7, '\ud83d'),
    fc.string({ unit: 'binary', maxLength: 80, size: 'max' }),
    fc.string({ unit: 'grapheme', maxLength: 80, size: 'max' }),
  );
  fc.assert(
    fc.property(field, field, (title, text) => {
      const message = read(post(title, text));
      for (const line of Object.values(message ?? {})) expect(line).toMatch(/^[^\n\ud800-\udfff]{0,40}$/u);
    }),
    { seed: 20_270_106, numRuns: 3000 },
  );
});
