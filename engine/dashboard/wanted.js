import { shownSpeed } from '../measures/units.js';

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
export function wantedOnDashboard({
  settings,
  guidance: { turn },
  alerts,
  speedKmh,
  waitingMessage: message,
}) {
  const { feeds, units } = settings;
  const alert = alerts.find(({ kind }) => feeds[FEED_OF_KIND[kind]]);
  const showsDistance = turn && feeds.distance && (feeds.turns || turn.countingDown);
  return {
    turn: feeds.turns ? turn : null,
    distanceM: showsDistance ? turn.distanceM : null,
    alert: alert ? frameFields(alert) : null,
    speed: { value: shownSpeed(speedKmh, units), units },
    message: message && (feeds.messages || message.isTest) ? message : null,
  };
}
