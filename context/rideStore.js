import { create } from 'zustand';
import { isGranted, shownPermission } from '../engine/power/permissions.js';

/** The engine's newest state: link, trip, settings, turn and alerts. Null until the stored data is read. */
export const useRide = create(() => null);

/** What went wrong at launch and is still so. */
export const useLaunch = create(() => ({ storageBroken: false }));

export const useSettings = () => useRide((state) => state.settings);
export const usePermissions = () => useRide((state) => state.permissions);
export const useIsGranted = (name) => useRide((state) => isGranted(state, name));
export const useShownPermission = (name) => useRide((state) => shownPermission(state, name));
export const useHazards = () => useRide((state) => state.hazards);
