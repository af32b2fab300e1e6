import { nameKey } from '../input/text.js';
import { withoutEndColon } from './readWhatsApp.js';

/** Whether the feed switch and the sender filter let a message onto the dashboard. */
export function isAllowed({ isTest, senderKey }, { feeds, messageFilter, allowedSenders }) {
  if (isTest) return true;
  if (!feeds.messages) return false;
  return (
    messageFilter === 'all' || allowedSenders.some((name) => withoutEndColon(nameKey(name)) === senderKey)
  );
}
