export const { clock } = globalThis.standInPhone.services;
