// Plays the batch modes' signals one after another: haptic, tone, flash and announcement.
import { create } from 'zustand';

import { SIGNALS } from '../constants/signals';
import { words } from '../locales/en';
import { announce } from '../services/accessibility';
import { playBeat } from '../services/haptics';
import { playSound, prepareSounds } from '../services/sounds';
import { useSettings } from './settings';

/** The signal now playing, `{ name, key }`, for the aiming guide to show. */
export const useSignals = create(() => ({ playing: null }));

const waiting = [];

// The setting is read at each beat, so that turning it off cuts a rhythm short.
const beatIfOn = (beat) => useSettings.getState().hapticsOn && playBeat(beat);

function playNext() {
  const name = waiting.shift();
  if (name) {
    const { beats, length } = SIGNALS[name];
    for (const [at, beat] of beats) {
      if (at === 0) beatIfOn(beat);
      else setTimeout(() => beatIfOn(beat), at);
    }
    if (useSettings.getState().soundsOn) playSound(name);
    announce(words.signals[name].name);
    setTimeout(playNext, length);
  }
  useSignals.setState({ playing: name ? { name, key: Date.now() } : null });
}

/** `name` is saved, duplicate, notBook or stopped. */
export function signal(name) {
  waiting.push(name);
  if (!useSignals.getState().playing) playNext();
}

export function watchSounds() {
  const prepareIfOn = ({ soundsOn }) => soundsOn && prepareSounds();
  prepareIfOn(useSettings.getState());
  useSettings.subscribe(prepareIfOn);
}
