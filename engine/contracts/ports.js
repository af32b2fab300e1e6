// What `startCompanion` needs of a phone, real or stand-in. Each `on…` takes a handler.

/**
 * @typedef {object} Ports
 * @property {ClockPort} clock
 * @property {LocationPort} location
 * @property {NotificationsPort} notifications
 * @property {DashboardLinkPort} dashboardLink
 * @property {RideServicePort} rideService
 * @property {StoragePort} storage
 * @property {{show: (model: OverlayModel) => void, hide: Function, onDismiss: Function}} overlay
 * @property {{play: (tone: string, volume: number) => Promise}} tones
 * @property {(code: string, error?: Error) => void} notify Shows a toast.
 * @property {(code: string) => void} withdrawNotice
 * @property {(notice: ServiceNotice) => NoticeWords} wordNotice
 * @property {(state: State) => void} onState Is told of each new state.
 *
 * @typedef {object} ClockPort
 * @property {() => number} now Steady, in ms.
 * @property {() => number} wallNow
 * @property {Function} onTick
 * @property {(mode: 'off'|'resting'|'on'|'awake') => void} setTicking Only 'awake' holds the wake lock.
 *
 * @typedef {object} LocationPort
 * @property {(handler: (readings: Reading[]) => void) => Function} onReadings
 * @property {(mode: 'off'|'parked'|'foreground'|'background') => Promise} setMode Rejects when fixes cannot start.
 * @property {() => Promise} refresh Fetches the newest reading directly.
 *
 * @typedef {object} NotificationsPort
 * @property {(packages: string[], navigationPackages: string[]) => void} watch Only the latter get an icon.
 * @property {() => void} replayNavigation Posts the running navigation notifications again.
 * @property {() => void} rebind
 * @property {Function} onPosted
 * @property {Function} onRemoved
 * @property {(handler: (isBound: boolean) => void) => Function} onBinding
 *
 * @typedef {object} DashboardLinkPort Rejects with a Problem whose code is a LinkProblem.
 * @property {() => Promise<{id: string, name: string, rssi: ?number}[]>} listBonded
 * @property {(id: string) => Promise<{mtu: number}>} connect Also checks that the device is a dashboard.
 * @property {(id: string) => Promise} awaitReturn Resolves when it is in range; no timeout.
 * @property {(bytes: Uint8Array) => Promise} write One chunk, with response.
 * @property {() => Promise} disconnect Also cancels what is pending.
 * @property {Function} onDrop
 * @property {(handler: (isOn: boolean) => void) => Function} onBluetoothSwitched
 * @property {() => Promise} openSettings
 *
 * @typedef {object} RideServicePort Android's foreground service.
 * @property {(grounds: {location: boolean, bluetooth: boolean}, words: NoticeWords) => Promise} start
 * @property {(words: NoticeWords) => void} showNotice
 * @property {() => void} stop
 * @property {Function} onStopTapped
 *
 * @typedef {object} StoragePort Each rejects when storage fails. A write asked for during a wipe never settles.
 * @property {(cells: number[]) => Promise<Camera[]>} camerasInCells
 * @property {(trip: Trip) => Promise} saveTrip
 * @property {(bike: ?Bike) => Promise} saveBike
 * @property {(settings: Settings) => Promise} saveSettings
 * @property {(hazard: Hazard) => Promise} saveHazard Inserts or replaces.
 * @property {(id: string) => Promise} deleteHazard
 */

/**
 * @typedef {object} ServiceNotice Names the texts of the foreground service's notice.
 * @property {'trip'|'link'|'tripAndLink'|'parked'|'waiting'} activity
 * @property {'warning'|'notWarning'|'parked'|'waiting'} detail
 * @property {string} language
 *
 * @typedef {{title: string, body: string, stopLabel: string, channelName: string}} NoticeWords
 */
