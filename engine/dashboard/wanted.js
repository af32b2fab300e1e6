import { shownSpeed } from '../measures/units.js';
import { isAllowed } from '../messages/filter.js';

const FEED_OF_KIND = { camera: 'cameras', hazard: 'hazards' };

const frameFields = ({ id, kind, type, distanceM, speedLimitKmh, overspeed }) => ({
  id,
  kind,
  type,
  distanceM,
  speedLimitKmh,
  overspeed,
});

/** What the dashboard should show now, with the feed switches applied. */
export function wantedOnDashboard({ settings, guidance: { turn }, alerts, speedKmh, messenger }) {
  const { feeds, units } = settings;
  const alert = alerts.find(({ kind }) => feeds[FEED_OF_KIND[kind]]);
  return {
    turn: feeds.turns ? turn : null,
    distanceM: turn && feeds.distance ? turn.distanceM : null,
    alert: alert ? frameFields(alert) : null,
    speed: { value: shownSpeed(speedKmh, units), units },
    nextMessage: messenger.waiting[0] ?? null,
    allowsMessage: (message) => isAllowed(message, settings),
  };
}
