import { Audio, InterruptionModeAndroid } from 'expo-av';
import pLimit from 'p-limit';

import alertTone from '../../assets/tones/alert.wav';
import overspeedTone from '../../assets/tones/overspeed.wav';

const SOURCES = { alert: alertTone, overspeed: overspeedTone };
const AUDIO_MODE = {
  staysActiveInBackground: true,
  interruptionModeAndroid: InterruptionModeAndroid.DuckOthers,
  // Otherwise a map app's spoken direction would pause the warning.
  shouldDuckAndroid: true,
};

let isAudioModeSet = false;
let latestSound = null;
const enqueue = pLimit(1);

// expo-av keeps the music lowered for as long as a played sound stays loaded.
const release = (sound) => sound?.unloadAsync().catch(() => {});

async function start(name, volume) {
  if (!isAudioModeSet) {
    await Audio.setAudioModeAsync({ ...AUDIO_MODE });
    isAudioModeSet = true;
  }
  const { sound } = await Audio.Sound.createAsync(SOURCES[name], { volume });
  // A tone that a phone call interrupted never reports its end.
  await release(latestSound);
  latestSound = sound;
  sound.setOnPlaybackStatusUpdate((status) => status.didJustFinish && release(sound));
  try {
    // Only a separate play call reports that the audio focus was refused.
    await sound.playAsync();
  } catch (error) {
    await release(sound);
    throw error;
  }
}

export const tones = {
  /** Replaces a tone that is still sounding. Rejects when it could not start, as during a phone call. */
  play: (name, volume) => enqueue(() => start(name, volume)),
};
