// Cameras, hazards and the alerts that they raise.

/**
 * @typedef {object} Camera As the file check and storage give it.
 * @property {string} id Unique in its file; a shared id gets its place appended.
 * @property {number} lat Degrees.
 * @property {number} lon Degrees.
 * @property {'fixed' | 'mobile' | 'redlight' | 'average'} type
 * @property {?number} speedLimitKmh Whole; null when unknown.
 * @property {?number} headingDeg 0 to 359, of the traffic that is watched; null for any direction.
 * @property {?string[]} roads Encoded polylines that lead to it; never empty. Only the first is known to end beside it.
 * @property {?string[]} sections Encoded polylines from it to the end of an average-speed section; never empty.
 * @property {string} [dbVersion] The file's version, or ''.
 */

/**
 * @typedef {object} Hazard A place that the rider reported. One from a ride file lacks the note and the first two times.
 * @property {string} id
 * @property {number} lat
 * @property {number} lon
 * @property {'camera'|'police'|'roadworks'|'debris'|'accident'|'other'} type
 * @property {number|null} speedLimitKmh
 * @property {number|null} headingDeg The direction of the traffic that it concerns; null for any
 * @property {string} note 80 characters at most
 * @property {string} createdAt ISO time
 * @property {string} updatedAt ISO time
 * @property {string|null} expiresAt ISO time; null for a camera
 */

/**
 * @typedef {(Camera | Hazard) & {kind: 'camera'|'hazard', key: string}} Place `key` is unique across both kinds.
 */

/**
 * @typedef {object} Nearby
 * @property {Camera[]} cameras Those of the last read from storage.
 * @property {Hazard[]} hazards The list that `shortlist` was cut from.
 * @property {number} edition Rises when what is held goes out of date, so that an older read is ignored.
 * @property {?object} loaded The circle in which the rider needs no new read.
 * @property {number} askAgainAt When a read that has not come back is asked for again.
 * @property {Place[]} shortlist The places that a fix is checked against.
 * @property {?object} shortlisted The circle in which it needs no new cut.
 */

/**
 * @typedef {{area: object, cells: number[], edition: number}} CameraRequest A read of the cameras in these grid cells.
 */

/**
 * @typedef {object} Watch Follows one place from its trigger until it is re-armed.
 * @property {Place} place
 * @property {boolean} live Its alert is up.
 * @property {number} distanceM To the place, or to the end of its section.
 * @property {number} nearestM The least of that since the alert came up.
 * @property {boolean} onWay The place seems to be on the rider's way.
 * @property {boolean} isSure It is so surely on the way that the alert may turn red.
 * @property {?{leg: object, alongM: number}} spot Where the rider is on its roads.
 * @property {number} strayFixes How many fixes in a row have been off them.
 * @property {?object} section The end of the average-speed section that the rider is in, as a place with one road.
 * @property {?object} reckonedSection The section that the rider is taken to have entered with no fix.
 * @property {boolean} wasInSection So its alert comes back wherever the rider rejoins the section.
 * @property {boolean} wasRaised It has been up before, and has had its tone or shared one.
 * @property {boolean} toneDue Its tone is still to be played.
 * @property {?number} soundedAt When its tone fell due; null when it shared one.
 * @property {boolean} counted The rider has come within 50 m.
 * @property {boolean} muted It is a hazard that the rider is still reporting.
 */

/**
 * @typedef {object} Alert The first six fields are the `alert` frame's.
 * @property {string} id
 * @property {'camera'|'hazard'} kind
 * @property {string} type
 * @property {number} distanceM Whole, in a straight line.
 * @property {?number} speedLimitKmh
 * @property {boolean} overspeed
 * @property {boolean} onWay
 * @property {Place} place In a section, it stands at the section's end.
 * @property {number} shareLeft 1 down to 0, for the bar.
 * @property {?{lat: number, lon: number}[]} road From the rider's leg of its roads to the place.
 */
