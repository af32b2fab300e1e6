export const { overlay } = globalThis.standInPhone.services;
