import { MESSAGE_SUMMARY_CHARS } from '../../constants/ride.js';
import { cutText, nameKey } from '../input/text.js';
import { readWhatsApp } from './readWhatsApp.js';

const SENDER_CHARS = 40;
const REMEMBERED_MESSAGES = 200;
const MEDIA_SUMMARY = '[media]';
// A message's time comes from another clock than the phone's.
const CLOCK_SLACK_MS = 5000;

export const MESSENGER_PACKAGES = ['com.whatsapp', 'com.whatsapp.w4b'];

function digestOf(text) {
  let digest = 0;
  for (let at = 0; at < text.length; at++) digest = (digest * 65_599 + text.charCodeAt(at)) % 68_719_476_731;
  return digest;
}

/**
 * Gives `{seen, message}`, where `message` is null unless the notification brings a new one. `seen` lists the
 * messages so far, oldest first, as `{digest, when}`: it holds no words.
 */
export function receiveMessage(seen, notification, listeningSinceWallMs) {
  const post = MESSENGER_PACKAGES.includes(notification.app) ? readWhatsApp(notification) : null;
  // With no time a message counts as new: only a repeat of its words can show that it is not.
  const when = notification.when > 0 ? notification.when : null;
  if (!post || (when !== null && when < listeningSinceWallMs - CLOCK_SLACK_MS))
    return { seen, message: null };

  const digest = digestOf([notification.app, post.chat, post.text].join('\n'));
  const earlier = seen.find((entry) => entry.digest === digest);
  const isRepost = earlier !== undefined && (when === null || earlier.when === null || when <= earlier.when);
  // A repost moves to the young end, so that a chat left unread is not forgotten.
  const entry = { digest, when: isRepost ? (earlier.when ?? when) : when };
  return {
    seen: [...seen.filter((other) => other !== earlier), entry].slice(-REMEMBERED_MESSAGES),
    message: isRepost ? null : summarised(post),
  };
}

const summarised = ({ sender, text, showsText }) => ({
  sender: cutText(sender, SENDER_CHARS),
  senderKey: nameKey(sender),
  summary: showsText ? cutText(text, MESSAGE_SUMMARY_CHARS) : MEDIA_SUMMARY,
});
