// The link to the bike, and what its dashboard has been sent.

/**
 * @typedef {'unreachable'|'takesNoData'|'unsupported'|'bluetoothOff'|'permission'} LinkProblem
 */

/**
 * @typedef {object} Bike The spec's BikeDevice.
 * @property {string} id Bluetooth address
 * @property {string} name
 * @property {?string} lastConnectedAt ISO time of a connection's first frame
 * @property {number} protocolVersion
 * @property {boolean} autoConnect whether the link waits for it
 */

/**
 * @typedef {object} Link `state.link`
 * @property {'Disconnected'|'Searching'|'Connected'|'Error'} status
 * @property {?Bike} bike the saved bike
 * @property {?{id: string, name: string}} target the device that the status is about
 * @property {?LinkProblem} problem why the target last failed
 * @property {?{id: string, problem: LinkProblem}} failedTry the last other device that failed, for its card
 * @property {boolean} resumesBike trying the target interrupted the saved bike's link
 * @property {?('linkLost'|'takesNoData'|'bluetoothOff')} notice the toast of this outage, until its cause goes
 * @property {number} attempt number of the current request; answers to others are ignored
 * @property {?number} mtu agreed for this connection
 * @property {boolean} isProven this connection has taken a frame
 * @property {Uint8Array[]} chunks still to write of the current frame
 * @property {number} deadline when the current connect or write counts as failed
 * @property {number} retries used in this round
 * @property {number} retryAt when the next is due
 * @property {number} giveUps rounds that failed since the last frame
 * @property {boolean} watching waiting for the saved bike, rests included
 * @property {boolean} isAwaitingReturn an awaitReturn request is pending
 * @property {number} watchAt no such request before this
 */

/**
 * @typedef {object} Dashboard `state.dashboard`
 * @property {Shown} shown
 * @property {?Update} sending being written
 * @property {number} seq of the next frame
 * @property {Object<string, number>} waitingSince by area
 * @property {number} sentAt start of the last frame
 * @property {number} speedSentAt start of the last speed frame
 * @property {number} messageShownAt end of the last message's frame
 * @property {number[]} lastTwoDeliveredAt ends of the last two frames, older first
 * @property {Object<string, number>} newsDeliveredAt by kind of news
 * @property {number} lastWriteMs how long the last frame took
 */

/**
 * @typedef {object} Shown What the dashboard holds; 'unknown' after a lost link.
 * @property {?(number|'unknown')} turnSerial
 * @property {?(number|'unknown')} distanceM
 * @property {?(object|'unknown')} alert the alert frame's data
 * @property {?{value: ?number, units: string}} speed null until a connection's first frame
 * @property {?Message} message the last one sent, blanked or not
 */

/**
 * @typedef {object} Update The frame that one area needs.
 * @property {'alert'|'turn'|'speed'|'message'} area
 * @property {string} t the frame's type
 * @property {object} data the frame's data
 * @property {Partial<Shown>} shows what its delivery changes
 * @property {?('alert'|'turn'|'alertEnded')} [news] why it may overtake
 * @property {number} since when its area began to wait
 * @property {number} [notBefore] for speed's own rate
 */
