import type * as device from './sound';
import { riseInVolume, soundFileOf } from './soundFiles';

let audio: HTMLAudioElement | undefined;
let stopRising: (() => void) | undefined;

export const stopSound: typeof device.stopSound = () => {
  stopRising?.();
  audio?.pause();
  audio = undefined;
};

async function play(name: string, loop: boolean): Promise<void> {
  stopSound();
  // In the web bundle an asset is its address.
  const started = new Audio(String(soundFileOf(name)));
  audio = started;
  started.loop = loop;
  if (loop) stopRising = riseInVolume(started);
  try {
    await started.play();
  } catch (error) {
    // Two rejections are expected: the sound was stopped while it loaded, or the page was never tapped.
    if (audio === started && navigator.userActivation.hasBeenActive) throw error;
  }
}

export const playSound: typeof device.playSound = (name) => play(name, false);

export const startRinging: typeof device.startRinging = (name) => play(name, true);
