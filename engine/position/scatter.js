import { SPEED_ACCURACY_M } from '../../constants/ride.js';
import { median } from '../measures/median.js';
import { isReachable, isSamePlace, missM, nextVelocities, stepS } from './steps.js';

// Scatter is the part of a position's error that is new with each reading, as one sigma on each axis. The stated
// accuracy does not give it, being mostly slow drift, so its share of the accuracy is learnt.

const SHARES_KEPT = 45;
const RECENT_SHARES = 11;
// An estimate from few readings is raised, as if it were short of this many.
const CAUTION_READINGS = 3;
// The median miss, in sigmas, of each of `nextVelocities`.
const MEDIAN_MISSES = [2.4, 4.3];
const COARSE_SHARE = 0.35;

export const NO_SCATTER = { readings: [], shares: [], share: 0 };

export function scatterAfter(scatter, reading) {
  const last = scatter.readings.at(-1);
  // Neither a position pinned at a stop nor a wild one says anything of scatter.
  if (last && (isSamePlace(last, reading) || !isReachable(last, reading)))
    return { ...scatter, readings: [] };
  const readings = [...scatter.readings.slice(-2), reading];
  const sigmasM = nextVelocities(scatter.readings).map(
    (velocity, index) => missM(last, reading, velocity) / MEDIAN_MISSES[index],
  );
  if (sigmasM.length === 0) return { ...scatter, readings };
  // Over a long step, most of a miss is the rider's own doing.
  const sigmaM = Math.min(...sigmasM) / Math.max(1, stepS(last, reading) / 2);
  const shares = [...scatter.shares.slice(1 - SHARES_KEPT), Math.min(1, sigmaM / reading.accuracyM)];
  const share = Math.max(median(shares), median(shares.slice(-RECENT_SHARES)));
  return { readings, shares, share: share * (1 + CAUTION_READINGS / shares.length) };
}

export const scatterM = ({ share }, { accuracyM }) =>
  accuracyM * Math.max(share, accuracyM > SPEED_ACCURACY_M ? COARSE_SHARE : 0);
