// The bundled sounds and an alarm's rising volume, which sound.ts and sound.web.ts share.

import alarm from '@assets/sounds/alarm.wav';
import bell from '@assets/sounds/bell.wav';
import chime from '@assets/sounds/chime.wav';
import drop from '@assets/sounds/drop.wav';

const soundFiles: Record<string, typeof alarm> = { alarm, bell, chime, drop };

/** The phone's own sound cannot be played by the app, so the alarm sound stands in for it. */
export const soundFileOf = (name: string): typeof alarm => soundFiles[name] ?? alarm;

const RISE = { from: 0.3, steps: 14, stepMs: 1500 };

/** Raises a player's volume to full. Returns the function that stops doing so. */
export function riseInVolume(player: { volume: number }): () => void {
  let step = 0;
  player.volume = RISE.from;
  const timer = setInterval(() => {
    step += 1;
    player.volume = Math.min(1, RISE.from + ((1 - RISE.from) * step) / RISE.steps);
    if (step === RISE.steps) clearInterval(timer);
  }, RISE.stepMs);
  return () => clearInterval(timer);
}
