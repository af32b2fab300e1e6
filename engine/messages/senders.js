import { MAX_ALLOWED_SENDERS } from '../../constants/settings.js';
import { cleanText, nameKey } from '../input/text.js';

/** The allow-list with a typed name added, as `{senders}`, or `{refusal}` that says why not. */
export function withSender(senders, typed) {
  const key = nameKey(typed);
  if (!key) return { refusal: 'empty' };
  if (senders.some((sender) => nameKey(sender) === key)) return { refusal: 'listed' };
  if (senders.length >= MAX_ALLOWED_SENDERS) return { refusal: 'full' };
  return { senders: [...senders, cleanText(typed)] };
}
