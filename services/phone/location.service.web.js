export const { location } = globalThis.standInPhone.services;
