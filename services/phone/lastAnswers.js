import AsyncStorage from '@react-native-async-storage/async-storage';

// Android does not tell "not asked" from "denied", so the last answer to each permission is kept.

const keyOf = (name) => `asked.${name}`;
const sinceLaunch = new Map();

/** Null when never asked. One that cannot be read may have been a refusal, and counts as one. */
export const lastAnswer = async (name) =>
  sinceLaunch.get(name) ?? AsyncStorage.getItem(keyOf(name)).catch(() => 'denied');

/** An answer that cannot be stored still holds until the app ends. */
export async function keepAnswer(name, answer) {
  if (sinceLaunch.get(name) === answer) return;
  sinceLaunch.set(name, answer);
  await AsyncStorage.setItem(keyOf(name), answer).catch(() => {});
}
