import { cleanText } from '../input/text.js';
import { WORDINGS } from './wording.js';

const anyLanguage = (kind) => `(?:${WORDINGS.map((wording) => wording[kind]).join('|')})`;
const whole = (pattern) => new RegExp(`^(?:${pattern}) ?[.…]{0,3}$`, 'i');

const ICON = '(?:[\\u2190-\\u2bff]|[\\ud83c-\\ud83e][\\udc00-\\udfff])\\ufe0f? ?';
const CALL = `(?:${ICON})?${anyLanguage('call')}`;

const NOT_A_SENDER = whole(
  `WhatsApp(?: Business| Web)?|${anyLanguage('count')}|${anyLanguage('statusTitle')}|${CALL}(?: (?:from|von|de|da) .+)?`,
);
const THE_RIDER = whole(anyLanguage('self'));
const NOT_A_MESSAGE = whole(`${anyLanguage('count')}|(?:${ICON})?${anyLanguage('statusText')}|${CALL}`);
const COUNT_IN_TITLE = new RegExp(` ?\\(${anyLanguage('count')}\\)`, 'i');
const MEDIA_LABEL = `(?:\\d+ )?${anyLanguage('media')}s?(?: \\([\\d:]+\\))?`;
// An album lists what it holds: "📷 2 photos, 🎥 1 video".
const LABELLED_MEDIA = whole(`${ICON}${MEDIA_LABEL}(?:, (?:${ICON})?${MEDIA_LABEL})?`);
// A file, a contact card or a poll is posted under its own name, and a recording with its length.
const NAMED_MEDIA = /^(?:📄 .+|👤 .+|📊 .+|(?:🎤|🎵|🎥|📹) [^(]+ \(\d+:\d\d\))$/;

const OTHER_CATEGORIES = ['call', 'missed_call', 'progress', 'service', 'status', 'sys', 'err', 'transport'];
const TRANSFER_PROGRESS = /\d ?[kMG][Bo] \(\d+ ?%\)$/;

export const withoutEndColon = (name) => name.replace(/[ :：]+$/, '');

/** Who wrote, from "Name", "Group: Name", "Group (3 messages): Name" or "Name @ Group". */
function readAuthor(chat, text, isGroup) {
  // A contact may be saved as "Work: Ana", and Android's flag knows better than the title's shape.
  if (isGroup === false) return { name: chat, isGroup };
  const colon = chat.lastIndexOf(': ');
  if (colon > 0) return { name: chat.slice(colon + 2), isGroup: true };
  const at = chat.indexOf(' @ ');
  if (at > 0) return { name: chat.slice(0, at), isGroup: true };
  // With only the group in the title, the text is "Name: message".
  const isNamedInText = isGroup && text.includes(': ');
  return { name: isNamedInText ? text.split(': ', 1)[0] : chat, isGroup: Boolean(isGroup) };
}

/** `{chat, sender, text, showsText}` for a message that someone sent; null for all else that WhatsApp posts. */
export function readWhatsApp(notification) {
  if (notification.isSummary || notification.isOngoing || OTHER_CATEGORIES.includes(notification.category)) {
    return null;
  }
  const text = cleanText(notification.text) || cleanText(notification.bigText);
  if (!text || NOT_A_MESSAGE.test(text) || TRANSFER_PROGRESS.test(text)) return null;
  const chat = withoutEndColon(cleanText(notification.title).replace(COUNT_IN_TITLE, ''));
  const author = readAuthor(chat, text, notification.isGroup);
  // A tilde marks a group member who is not in the address book.
  const sender = author.name.replace(/^~ ?/, '');
  if (!sender || NOT_A_SENDER.test(sender) || NOT_A_SENDER.test(chat)) return null;
  // A contact may be called "Tu", so the words count only when Android does not say who wrote.
  if (notification.isOwnReply ?? THE_RIDER.test(sender)) return null;
  const isMedia = LABELLED_MEDIA.test(text) || NAMED_MEDIA.test(text);
  return { chat, sender, text, showsText: !author.isGroup && !isMedia };
}
