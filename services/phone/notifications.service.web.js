export const { notifications } = globalThis.standInPhone.services;
