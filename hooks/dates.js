import { format } from 'date-fns/format';
import { formatDuration } from 'date-fns/formatDuration';
import { de } from 'date-fns/locale/de';
import { enAU } from 'date-fns/locale/en-AU';
import { enCA } from 'date-fns/locale/en-CA';
import { enGB } from 'date-fns/locale/en-GB';
import { enIN } from 'date-fns/locale/en-IN';
import { enNZ } from 'date-fns/locale/en-NZ';
import { enUS } from 'date-fns/locale/en-US';
import { es } from 'date-fns/locale/es';

const LANGUAGES = { de, en: enGB, es };
// Regions with a 12-hour clock. Elsewhere a language's own order and 24 hours hold.
const REGIONS = { US: enUS, PR: enUS, PH: enUS, CA: enCA, AU: enAU, NZ: enNZ, IN: enIN };

/** The words are the language's, and their order and the clock are the phone's region's. */
export function dateText(iso, { language, region }) {
  const words = LANGUAGES[language];
  const { formatLong } = REGIONS[region] ?? words;
  return format(new Date(iso), 'PP, p', { locale: { ...words, formatLong } });
}

/** How long a past trip took, without its pauses. */
export function durationText({ startedAt, endedAt, pausedMs }, { language }) {
  // A clock that was set back during the trip must not give a negative time.
  const seconds = Math.max(0, Math.round((Date.parse(endedAt) - Date.parse(startedAt) - pausedMs) / 1000));
  const locale = LANGUAGES[language];
  if (seconds < 60) return formatDuration({ seconds }, { locale, zero: true });
  const minutes = Math.round(seconds / 60);
  return formatDuration({ hours: Math.floor(minutes / 60), minutes: minutes % 60 }, { locale });
}
