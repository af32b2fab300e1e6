export const expiryWallMs = ({ expiresAt }) => (expiresAt ? Date.parse(expiresAt) : Infinity);

export const hasExpired = (hazard, wallMs) => expiryWallMs(hazard) <= wallMs;
