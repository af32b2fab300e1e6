// What the rider has chosen and allowed, and what the overlay draws.

/**
 * @typedef {object} Settings
 * @property {'kmh'|'mph'} units
 * @property {boolean} soundOn
 * @property {number} volume 0 to 1
 * @property {number} alertDistanceM 200 to 2000
 * @property {number} overspeedMarginPct 0 to 20
 * @property {{turns: boolean, distance: boolean, cameras: boolean, hazards: boolean, messages: boolean}} feeds What the dashboard is sent
 * @property {'all'|'list'} messageFilter Whose messages are sent
 * @property {string[]} allowedSenders Whole names, 20 at most
 * @property {boolean} overlayEnabled
 * @property {string} language A key of LANGUAGES
 * @property {string|null} [region] The phone's region code; never restored, and absent in a replay
 * @property {number} carZoomShift Zoom levels that the rider added to the car screen's own
 * @property {boolean} onboarded The first cards and the checklist have been seen
 */

/**
 * @typedef {'granted'|'denied'|'notAsked'} PermissionStatus
 */

/**
 * @typedef {object} Permissions
 * @property {PermissionStatus} location
 * @property {PermissionStatus} backgroundLocation Only 'denied' stops location behind other apps.
 * @property {PermissionStatus} nearby Bluetooth.
 * @property {PermissionStatus} notifications Notification access.
 * @property {PermissionStatus} overlay Display over other apps.
 * @property {boolean} approximate Location is granted, but only coarsely.
 */

/**
 * @typedef {object} OverlayModel All that the overlay draws. An empty text or path hides its part.
 * @property {string} speed
 * @property {string} units
 * @property {string} arrowPath SVG path data, in the glyphs' box.
 * @property {{text: string, x: number, baselineY: number, size: number}|null} arrowCaption The exit, in that box.
 * @property {string} distance To the turn.
 * @property {string} alertPath
 * @property {string} alertText
 * @property {string} alertColor "#RRGGBB", as are the other three.
 * @property {string} accentColor
 * @property {string} groundColor
 * @property {string} textColor
 */
