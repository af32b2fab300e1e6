export const wireStorage = ({ storage, notify }, dispatch) => ({
  effects: {
    loadCameras: ({ request }) =>
      storage.camerasInCells(request.cells).then(
        (cameras) => dispatch({ type: 'camerasLoaded', request, cameras }),
        (error) => notify('camerasUnreadable', error),
      ),
    saveTrip: ({ trip }) => storage.saveTrip(trip).catch((error) => notify('tripNotSaved', error)),
    storeEndedTrip: ({ trip }) =>
      storage.saveTrip(trip).then(
        () => dispatch({ type: 'tripStored', id: trip.id }),
        () => dispatch({ type: 'tripStoreFailed', id: trip.id }),
      ),
    saveBike: ({ bike }) => storage.saveBike(bike).catch((error) => notify('bikeNotSaved', error)),
    saveSettings: ({ settings }) => storage.saveSettings(settings).catch(() => notify('settingsNotSaved')),
    saveHazard: ({ hazard }) =>
      storage.saveHazard(hazard).then(
        () => dispatch({ type: 'hazardSaved', hazard }),
        () => dispatch({ type: 'hazardSaveFailed', hazard }),
      ),
    deleteHazard: ({ id }) =>
      storage.deleteHazard(id).then(
        () => dispatch({ type: 'hazardDeleted', id }),
        () => notify('notDeleted'),
      ),
  },
});
