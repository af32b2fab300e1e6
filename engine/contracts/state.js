// The engine's state, by the subject that owns each field. A name ending in `At` is a time on the steady clock,
// in ms, and one ending in `WallMs` is calendar time.

/**
 * @typedef {object} State
 *
 * settings
 * @property {Settings} settings
 *
 * power
 * @property {Permissions} permissions As last read, which is at launch and on each return to the front.
 * @property {boolean} foreground The app is on screen.
 * @property {?number} bikeAwaitedUntil The end of the wait for the bike; null when there is none.
 * @property {boolean} stoppedByRider The notice's Stop was tapped, and the rider has not been back since.
 * @property {boolean} parked The trip has let go of full-rate GNSS and the wake lock.
 * @property {number} stirredAt The last move, delivered frame, trip start or moment in front.
 * @property {?number} movedWallMs The last move or trip start, at which a forgotten trip ends.
 * @property {?{spot: Fix, awayFixes: number}} stand Where the rider last moved, and how many fixes say they have left.
 * @property {?number} locationFailedAt The last failed try at starting fixes; null while they work.
 * @property {number} locationAttempt Rises to make the wiring try again.
 * @property {?number} locationOffAt Since when no fixes are asked for.
 * @property {number} refreshedAt When a late fix was last fetched directly.
 * @property {?number} serviceRefusedAt Android's last refusal of the foreground service; null while all is well.
 * @property {number} serviceAttempt Rises to make the wiring ask again.
 * @property {{status: 'bound'|'unbound'|'rebinding'|'stuck', dueAt: number}} listener The notification listener.
 *
 * position
 * @property {Motion} motion The newest fix, and what the next reading is judged by.
 * @property {FixClock} fixClock
 * @property {?number} speedKmh The speed to show; null for "--".
 * @property {boolean} signalLost There has been a fix, but none for 5 s.
 *
 * hazards
 * @property {Hazard[]} hazards Stored and unexpired; the same list until one is saved, deleted or expires.
 * @property {number} hazardExpiryWallMs The calendar time at which the next one expires, or Infinity.
 * @property {?{hazard: Hazard, status: 'saving'|'saved'|'failed'}} hazardSave How the last save went, for the form.
 *
 * places
 * @property {Nearby} nearby The cameras and hazards around the rider.
 *
 * alerts
 * @property {Watch[]} watches One for each place that has been raised and is not yet re-armed.
 * @property {Alert[]} alerts Those that are up, the one to show first.
 * @property {[?Fix, ?Fix]} lastFixes The last two, older first, each with its averaged heading as `steadyDeg`.
 * @property {number} reckonedAt When the rider's way without a fix was last worked out.
 * @property {{alertAt: number, overspeedAt: number}} tones When each last began.
 *
 * turns
 * @property {Guidance} guidance
 *
 * messages
 * @property {Messenger} messenger
 *
 * trips
 * @property {?RunningTrip} trip
 * @property {{record: Trip, retryAt: number, hasFailed: boolean}[]} unstoredTrips Ended, and not yet in storage.
 *
 * view
 * @property {View} view What `viewAt` draws the car screen's marker and viewpoint from.
 * @property {'day'|'night'} light Whether the sun is up at the last position; 'night' before any fix.
 *
 * overlay
 * @property {boolean} overlayDismissed The bubble was held, and is hidden for the rest of the trip.
 *
 * link
 * @property {Link} link
 *
 * dashboard
 * @property {Dashboard} dashboard
 */

/**
 * @typedef {object} Subject Owns some fields of the State, and assigns no others.
 * @property {(stored: Stored) => object} initial Its fields at launch.
 * @property {Object<string, (state: State, event: Event, context: Context) => void>} on By event type.
 * @property {(state: State, context: Context) => void} [settle] Runs after every event, and meets deadlines.
 *
 * @typedef {object} Context
 * @property {number} now The steady clock.
 * @property {number} wallMs The calendar time.
 * @property {State} before The state as the step found it.
 * @property {(effect: Effect) => void} emit Asks for something outside.
 * @property {(event: InnerEvent) => void} announce Has the subjects handle another event at once.
 *
 * @typedef {object} Stored What the engine starts from.
 * @property {Settings} settings
 * @property {Permissions} permissions
 * @property {boolean} [foreground]
 * @property {?Bike} [bike]
 * @property {Hazard[]} [hazards]
 */
