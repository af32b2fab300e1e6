// What goes into a step, and what comes out. An event says what happened, and an effect what to do.

/** @typedef {(RiderEvent | PhoneEvent | LinkEvent | StorageEvent) & {now: number, wallMs: number}} Event */

/**
 * @typedef {{type: 'tripStarted', id: string}
 *   | {type: 'tripStopped'}
 *   | {type: 'settingsChanged', change: Partial<Settings>}         `change.feeds` may name only some feeds
 *   | {type: 'hazardSubmitted', hazard: Hazard}                    Save was tapped on a valid form
 *   | {type: 'hazardDeleteRequested', id: string}
 *   | {type: 'deviceChosen', device: {id: string, name: string}}   Connect was tapped
 *   | {type: 'bikeForgotten'}
 *   | {type: 'testMessageRequested', sender: string, summary: string}
 *   | {type: 'overlayDismissed', dismissed: boolean}
 *   | {type: 'stopRequested'}                                      Stop was tapped in the service's notice
 * } RiderEvent
 *
 * @typedef {{type: 'tick'}
 *   | {type: 'permissionsChanged', permissions: Permissions}
 *   | {type: 'foregroundChanged', foreground: boolean}
 *   | {type: 'readingsArrived', readings: Reading[]}               in any order
 *   | {type: 'locationStarted' | 'locationFailed'}
 *   | {type: 'serviceStarted' | 'serviceRefused'}
 *   | {type: 'notificationPosted', notification: Notification}
 *   | {type: 'notificationRemoved', notification: {app: string, key: string}}
 *   | {type: 'listenerBindingChanged', isBound: boolean}
 * } PhoneEvent
 *
 * @typedef {{type: 'linkOpened', attempt: number, mtu: number}     answers connect
 *   | {type: 'bikeReturned', attempt: number}                      answers awaitReturn
 *   | {type: 'chunkWritten', attempt: number}                      answers write
 *   | {type: 'linkFailed', attempt: number, code: LinkProblem}     any of those three failed
 *   | {type: 'linkDropped'}                                        a disconnect that was not asked for
 *   | {type: 'bluetoothSwitched', isOn: boolean}
 * } LinkEvent
 *
 * @typedef {{type: 'camerasLoaded', request: CameraRequest, cameras: Camera[]}
 *   | {type: 'camerasChanged'}                                     a new camera file has been swapped in
 *   | {type: 'hazardSaved' | 'hazardSaveFailed', hazard: Hazard}
 *   | {type: 'hazardDeleted', id: string}
 *   | {type: 'tripStored' | 'tripStoreFailed', id: string}         answer storeEndedTrip
 *   | {type: 'dataDeleted', settings: Settings}                    storage is wiped; these are the phone's defaults
 * } StorageEvent
 */

/**
 * Announced by one subject to the others, within a step.
 * @typedef {{type: 'fixBelieved', fix: Fix}
 *   | {type: 'positionForgotten'}                                  location has been off for a while
 *   | {type: 'placesPassed', count: number}
 *   | {type: 'tripStopped', endedWallMs?: number}                  a forgotten trip ends when it last moved
 *   | {type: 'frameChosen', chunks: Uint8Array[]}
 *   | {type: 'frameDelivered'}
 *   | {type: 'messageTaken'}                                       the oldest waiting one is being written
 * } InnerEvent
 */

/**
 * @typedef {{type: 'playTone', tone: 'alert' | 'overspeed', volume: number}
 *   | {type: 'notify', code: string}                               shows the toast of that name
 *   | {type: 'withdrawNotice', code: string}                       takes it back, if it is still up
 *   | {type: 'refreshLocation'}
 *   | {type: 'rebindListener'}
 *   | {type: 'connect', id: string, attempt: number}
 *   | {type: 'awaitReturn', id: string, attempt: number}
 *   | {type: 'write', bytes: Uint8Array, attempt: number}
 *   | {type: 'disconnect'}
 *   | {type: 'loadCameras', request: CameraRequest}
 *   | {type: 'saveTrip', trip: Trip}                               a running one; the next save makes up for a failure
 *   | {type: 'storeEndedTrip', trip: Trip}
 *   | {type: 'saveBike', bike: ?Bike}                              null removes it
 *   | {type: 'saveSettings', settings: Settings}
 *   | {type: 'saveHazard', hazard: Hazard}
 *   | {type: 'deleteHazard', id: string}
 * } Effect
 */
