import { MESSAGE_SUMMARY_CHARS } from '../../constants/ride.js';
import { cutText, nameKey } from '../input/text.js';
import { readWhatsApp } from './readWhatsApp.js';

const SENDER_CHARS = 40;
const REMEMBERED_MESSAGES = 200;
const MEDIA_SUMMARY = '[media]';

export const MESSENGER_PACKAGES = ['com.whatsapp', 'com.whatsapp.w4b'];

/** The messages already seen, oldest first, as `{digest, when}`. It holds no words. */
export const NO_MESSAGES = Object.freeze([]);

function digestOf(text) {
  let digest = 0;
  for (let at = 0; at < text.length; at++) digest = (digest * 65_599 + text.charCodeAt(at)) % 68_719_476_731;
  return digest;
}

function isWanted(sender, { feeds, messageFilter, allowedSenders }) {
  if (!feeds.messages) return false;
  const key = nameKey(sender);
  return messageFilter === 'all' || allowedSenders.some((name) => nameKey(name) === key);
}

/** `{memory, message}`, where `message` is the `{sender, summary}` to forward, or null. */
export function receiveMessage(memory, notification, settings) {
  const post = MESSENGER_PACKAGES.includes(notification?.app) ? readWhatsApp(notification) : null;
  if (!post) return { memory, message: null };

  const digest = digestOf([notification.app, post.chat, post.text].join('\n'));
  const when = notification.when > 0 ? notification.when : null;
  const seen = memory.find((entry) => entry.digest === digest);
  const isRepost = seen !== undefined && (when === null || seen.when === null || when <= seen.when);

  // Unwanted messages are remembered too, or switching the feed on would let their reposts through.
  // A repost moves to the young end, so that a chat left unread is not forgotten.
  const entry = { digest, when: isRepost ? (seen.when ?? when) : when };
  const remembered = [...memory.filter((other) => other !== seen), entry].slice(-REMEMBERED_MESSAGES);
  if (isRepost || !isWanted(post.sender, settings)) return { memory: remembered, message: null };

  const summary = post.showsText ? cutText(post.text, MESSAGE_SUMMARY_CHARS) : MEDIA_SUMMARY;
  return { memory: remembered, message: { sender: cutText(post.sender, SENDER_CHARS), summary } };
}
