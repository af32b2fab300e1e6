import { fading } from './arc.js';

// A Kalman filter for one axis of an arc. `p`, `v` and `a` are the arc's errors in position, velocity and
// acceleration, and `pp` to `aa` their covariances. Written out, since each fix runs it for every tracker on an interpreter.

export function startAxis(positionSigma, velocitySigma, accelSigma) {
  const [pp, vv, aa] = [positionSigma ** 2, velocitySigma ** 2, accelSigma ** 2];
  return { p: 0, v: 0, a: 0, pp, pv: 0, pa: 0, vv, va: 0, aa };
}

/**
 * Carries the uncertainty `t` seconds on, adding what random `walks` in the three build up. The errors start again
 * from zero, since the arc has absorbed them.
 */
export function advanceAxis({ pp, pv, pa, vv, va, aa }, t, fadeS, walks) {
  const { left, once, twice } = fading(fadeS, t);
  // The covariances of the new position with each old part, and of the new velocity with two.
  const withP = pp + t * pv + twice * pa;
  const withV = pv + t * vv + twice * va;
  const withA = pa + t * va + twice * aa;
  const velocityWithA = va + once * aa;
  const walkedV = walks[1] * t;
  const walkedA = walks[2] * t;
  const t2 = t * t;
  return {
    p: 0,
    v: 0,
    a: 0,
    pp: withP + t * withV + twice * withA + walks[0] * t + (walkedV * t2) / 3 + (walkedA * t2 * t2) / 20,
    pv: withV + once * withA + (walkedV * t) / 2 + (walkedA * t2 * t) / 8,
    pa: left * withA + (walkedA * t2) / 6,
    vv: vv + once * (va + velocityWithA) + walkedV + (walkedA * t2) / 3,
    va: left * velocityWithA + (walkedA * t) / 2,
    aa: left * left * aa + walkedA,
  };
}

/** Takes a measurement, good to `sigma`, which says that the errors times `weights` add up to `miss`. */
export function observe({ p, v, a, pp, pv, pa, vv, va, aa }, weights, miss, sigma) {
  const withP = pp * weights.p + pv * weights.v + pa * weights.a;
  const withV = pv * weights.p + vv * weights.v + va * weights.a;
  const withA = pa * weights.p + va * weights.v + aa * weights.a;
  const variance = withP * weights.p + withV * weights.v + withA * weights.a + sigma * sigma;
  const surprise = miss - p * weights.p - v * weights.v - a * weights.a;
  const gainP = withP / variance;
  const gainV = withV / variance;
  const gainA = withA / variance;
  return {
    p: p + gainP * surprise,
    v: v + gainV * surprise,
    a: a + gainA * surprise,
    pp: pp - gainP * withP,
    pv: pv - gainP * withV,
    pa: pa - gainP * withA,
    vv: vv - gainV * withV,
    va: va - gainV * withA,
    aa: aa - gainA * withA,
  };
}
