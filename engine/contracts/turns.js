// Notifications, and the turns and messages read from them.

/**
 * @typedef {object} Notification
 * @property {string} app The package that posted it.
 * @property {string} key The same for each update of one notification.
 * @property {?string} title
 * @property {?string} text
 * @property {?string} subText
 * @property {?string} bigText
 * @property {?string} shortText A live update's chip text.
 * @property {number} when The last message's time, else the notification's.
 * @property {?boolean} isGroup A group chat; null when the app does not say.
 * @property {?boolean} isOwnReply The last message is the rider's; null without Android's message data.
 * @property {boolean} isSummary It stands for several others.
 * @property {boolean} isOngoing
 * @property {?string} category Android's, such as 'navigation'.
 * @property {?string[]} icon The large icon's mask; navigation apps only.
 */

/**
 * @typedef {string[]} Icon 32 strings of 32 cells: `#` is full ink, `+` faint ink and `.` none.
 */

/**
 * @typedef {object} IconSign What `readIcon` sees in an Icon; it gives null when unsure.
 * @property {'left'|'right'|'slight_left'|'slight_right'|'uturn'|'straight'|'roundabout'|'arrive'} maneuver
 * @property {?number} exitDeg Where a roundabout is left, -135 to 180 in steps of 45 (0 ahead, 90 right); null unless sure.
 * @property {boolean} isSetOff True for the dashed arrow shown on setting off, whose maneuver is 'straight'.
 */

/**
 * @typedef {object} Turn
 * @property {'left'|'right'|'slight_left'|'slight_right'|'uturn'|'straight'|'roundabout'|'arrive'|null} maneuver Null when unsure.
 * @property {number|null} distanceM Whole metres, as last posted; null when the notification has none.
 * @property {{value: number, unit: 'm'|'km'|'ft'|'yd'|'mi'|'nmi'}|null} figure That distance as the app wrote it.
 * @property {string} street The road entered, a signpost or the destination; '' for none.
 * @property {boolean} toward The street is only a signpost.
 * @property {string|null} exit A roundabout's or a motorway's exit: "3", "12B".
 * @property {number|null} exitDeg Where a roundabout is left: 0 ahead, 90 right, in steps of 45.
 * @property {boolean} isSetOff It is Google Maps' set-off card.
 * @property {string} sourceApp The app's package.
 * @property {string} receivedAt ISO time of the last post.
 * @property {number} serial Changes with each new turn, and not as one counts down. Only `guidance.turn` has it.
 */

/**
 * @typedef {object} Guidance
 * @property {Turn|null} turn The turn that shows.
 * @property {number} serial The last turn's serial, kept when it is cleared.
 * @property {string} currentStreet The street that the rider is on, or ''.
 * @property {string|null} unreadable The id of a guide that is running and gives no turn.
 * @property {Guide[]} guides In the order of their last posts.
 * @property {Guide|null} leader The guide whose turn shows.
 * @property {Junction|null} nextJunction That of the turn that shows.
 * @property {Junction|null} lastJunction That of the turn before, while the heading may still bear it out.
 */

/**
 * @typedef {object} Guide One notification that a navigation app keeps up.
 * @property {string} id Its package and key.
 * @property {Turn|null} turn Null when it is unreadable or has been overrun.
 * @property {boolean} isUnreadable Its last post gave no turn.
 * @property {boolean} isCutOff The listener was unbound since, so it may have gone unheard.
 * @property {string} content What was read from its last post, to tell a replay from an update.
 * @property {number} postedAt Engine time of that post.
 * @property {number} riddenM Since that post.
 * @property {number} silentRidingMs Time spent moving since that post.
 */

/**
 * @typedef {object} Junction Follows the rider through one turn.
 * @property {Turn} turn
 * @property {{deg: number, withinDeg: number, byM: number}|null} swing The change of heading due, its tolerance, and how far past the junction it may start; null when unknown.
 * @property {number} aheadM Below 0 past the junction.
 * @property {number} measuredAt Engine time of the post that `aheadM` counts from.
 * @property {number|null} approachDeg The heading 50 m before it.
 * @property {number|null} heldM How far the heading has fitted the swing; null while it does not.
 */

/**
 * @typedef {object} Message The spec's MessageSummary; in memory only.
 * @property {string} sender at most 40 characters
 * @property {string} summary at most 40 characters
 * @property {string} [senderKey] the whole name as the filter compares it
 * @property {string} [receivedAt] ISO
 * @property {boolean} [isTest] passes the feed switch and the filter
 */

/**
 * @typedef {object} Messenger `state.messenger`
 * @property {?number} listeningSince since when the feed is on with access granted
 * @property {{digest: number, when: ?number}[]} seen the last 200, to tell reposts; no words
 * @property {Message[]} waiting at most three, oldest first
 */
