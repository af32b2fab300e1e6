import { tones as audible } from './tones.service.js';

// A browser refuses sound until the page has been clicked, which is no fault to report.
export const tones = {
  play: async (name, volume) => navigator.userActivation.hasBeenActive && audible.play(name, volume),
};
