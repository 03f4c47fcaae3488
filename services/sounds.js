// The signals' tones. They play over the user's music, and errors are dropped as for haptics.
import { createAudioPlayer, setAudioModeAsync } from 'expo-audio';

const FILES = {
  saved: require('../assets/sounds/saved.wav'),
  duplicate: require('../assets/sounds/duplicate.wav'),
  notBook: require('../assets/sounds/not-book.wav'),
  stopped: require('../assets/sounds/stopped.wav'),
};

let players = null;

async function createPlayers() {
  // Sounds are off unless asked for, so the silent switch does not overrule them.
  await setAudioModeAsync({
    interruptionMode: 'mixWithOthers',
    playsInSilentMode: true,
    allowsRecording: false,
  });
  return Object.fromEntries(
    Object.entries(FILES).map(([signal, file]) => [signal, createAudioPlayer(file)]),
  );
}

/** Loads the tones ahead of the first scan, so that it does not sound late. */
export function prepareSounds() {
  players ??= createPlayers().catch(() => {
    players = null;
  });
  return players;
}

export async function playSound(signal) {
  try {
    const player = (await prepareSounds())[signal];
    await player.seekTo(0);
    player.play();
  } catch {}
}
