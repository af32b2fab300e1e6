export const { permissions } = globalThis.standInPhone.services;
