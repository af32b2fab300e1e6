export const { dashboardLink } = globalThis.standInPhone.services;
