// Plays the app's own sounds: a preview in Settings, and the alarm on the ringing screen.
import { type AudioPlayer, createAudioPlayer, setAudioModeAsync } from 'expo-audio';
import { Vibration } from 'react-native';

import { riseInVolume, soundFileOf } from './soundFiles';

let player: AudioPlayer | undefined;
let stopRising: (() => void) | undefined;

export function stopSound(): void {
  stopRising?.();
  Vibration.cancel();
  player?.pause();
  player?.remove();
  player = undefined;
}

async function play(name: string, loop: boolean): Promise<void> {
  const started = createAudioPlayer(soundFileOf(name));
  player = started;
  started.loop = loop;
  if (loop) stopRising = riseInVolume(started);
  await setAudioModeAsync({ playsInSilentMode: true, interruptionMode: 'duckOthers' });
  if (player === started) started.play();
}

/** One sound plays at a time. */
export async function playSound(name: string): Promise<void> {
  stopSound();
  await play(name, false);
}

/** Loops a sound, louder and louder, until `stopSound`. */
export async function startRinging(name: string, vibrates: boolean): Promise<void> {
  stopSound();
  if (vibrates) Vibration.vibrate([0, 600, 900], true);
  await play(name, true);
}
