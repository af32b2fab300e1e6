export const { rideService } = globalThis.standInPhone.services;
