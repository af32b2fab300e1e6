import { format } from 'date-fns/format';
import { formatDuration } from 'date-fns/formatDuration';
import { de } from 'date-fns/locale/de';
import { enGB } from 'date-fns/locale/en-GB';
import { es } from 'date-fns/locale/es';

const LOCALES = { de, en: enGB, es };

export const dateText = (iso, language) => format(new Date(iso), 'PP, p', { locale: LOCALES[language] });

export function durationText(fromIso, toIso, language) {
  // A clock that was set back during the trip must not give a negative time.
  const seconds = Math.max(0, Math.round((Date.parse(toIso) - Date.parse(fromIso)) / 1000));
  const locale = LOCALES[language];
  if (seconds < 60) return formatDuration({ seconds }, { locale, zero: true });
  return formatDuration(
    { hours: Math.floor(seconds / 3600), minutes: Math.floor(seconds / 60) % 60 },
    { locale },
  );
}
