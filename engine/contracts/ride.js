// Where the rider is, the trip so far, and what the car screen draws.

/**
 * @typedef {object} Reading What the receiver says. It becomes a Fix once it is believed.
 * @property {number} lat Degrees.
 * @property {number} lon Degrees.
 * @property {number} stampMs Calendar time by the receiver's clock.
 * @property {?number} speedMps Android gives 0 for "none" too, so 0 is judged by the positions.
 * @property {?number} headingDeg Clockwise from north; 0 likewise.
 * @property {?number} accuracyM Unknown counts as 100.
 */

/**
 * @typedef {object} Fix
 * @property {number} lat
 * @property {number} lon
 * @property {number} at When it was made, on the steady clock.
 * @property {number} accuracyM
 * @property {number} scatterM The part of its error that is new with each reading.
 * @property {boolean} precise Good enough for the shown speed and the trip.
 * @property {?number} speedMps Reported, or else from positions; null when neither tells.
 * @property {?number} reportedMps What the receiver said, believed or not.
 * @property {boolean} speedMeasured The speed is the receiver's.
 * @property {boolean} speedFirm The speed is fit to show.
 * @property {number} accelMps2 Since the fix before.
 * @property {boolean} moving At 3 km/h or more.
 * @property {?number} headingDeg Held at a crawl.
 * @property {boolean} headingMeasured The heading is the receiver's.
 * @property {boolean} doubtful It means a sudden change of pace, which the next fix must confirm.
 * @property {boolean} jumped It is out of reach of the last, and was believed because others agreed.
 * @property {?{east: number, north: number}} slip Metres by which all positions have just moved.
 * @property {?{lat: number, lon: number, at: number}} from The fix before; null for a first one, and after a jump.
 */

/**
 * @typedef {object} Motion
 * @property {?Fix} fix The newest.
 * @property {?number} locatedAt The last sign of a signal, which one odd reading also is.
 * @property {?{kmh: number, at: number}} shownSpeed
 * @property {?object} reading The newest usable one, believed or not.
 * @property {Fix[]} trail Those of the last 45 s.
 * @property {object[]} doubted Readings set aside since the last sure fix.
 * @property {?Fix} halt Where the position stopped dead, as a receiver's does in a tunnel.
 * @property {{readings: object[], shares: number[], share: number}} scatter Its learnt share of the accuracy.
 * @property {boolean} reportsSpeed The receiver has given a speed above 0, so its 0 means standing.
 */

/**
 * @typedef {object} FixClock
 * @property {?number} offsetMs Turns a reading's stamp into time on the steady clock.
 * @property {?number} newestStampMs
 * @property {{lagMs: number, now: number}[]} late Deliveries in a row that were equally late.
 */

/**
 * @typedef {object} Trip The stored record.
 * @property {string} id
 * @property {string} startedAt ISO time.
 * @property {?string} endedAt ISO time.
 * @property {number} distanceM
 * @property {number} maxSpeedKmh
 * @property {number} alertsPassed
 * @property {number} pausedMs Left out of its duration.
 * @property {'active'|'paused'|'ended'} state
 */

/**
 * @typedef {object} RunningTrip
 * @property {Trip} record
 * @property {number} locatedAt The last fix, or the start.
 * @property {number} savedAt
 * @property {?{lat: number, lon: number, tripM: number}} anchor The point that distance is being measured from.
 * @property {{fromAt: number, toAt: number}[]} pauses `toAt` is Infinity while one lasts.
 */

/**
 * @typedef {object} View
 * @property {?Fix} fix The newest.
 * @property {number[]} gapsS Between the last few fixes.
 * @property {?object} course What the fixes say about the ride.
 * @property {?object} plan How the marker and the map move from the newest fix on.
 */

/**
 * @typedef {object} Viewpoint What a map shows. `viewAt` gives one whose point is the marker.
 * @property {number} lat
 * @property {number} lon
 * @property {number} zoom On the scale of 256-pixel tiles.
 * @property {number} bearingDeg The direction that is up.
 * @property {number} pitchDeg 0 looks straight down.
 * @property {boolean} [stale] There has been no fix for 5 s.
 * @property {boolean} [resting] Only `stale` can change before the next fix.
 */
