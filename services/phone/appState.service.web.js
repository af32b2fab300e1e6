export const { appState } = globalThis.standInPhone.services;
