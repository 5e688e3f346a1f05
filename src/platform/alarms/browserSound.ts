import { Asset } from 'expo-asset';

import { isWorthSounding } from '@/domain/timers/alarm';

import loop from '../../../assets/sounds/kitchen_alarm_loop.wav';
import type { DeviceAlarms } from './types';

const GESTURES = ['click', 'keyup'];
const VIBRATION_MS = [500, 200, 500];
const PHRASE_MS = 2000;
const BEEP_HZ = 1760;

/** Fires `change` when the sound is locked or unlocked. */
export const soundEvents = new EventTarget();

let context: AudioContext | undefined;
let chime: Promise<AudioBuffer | null> | undefined;

const unlock = (): void => void context?.resume();

/** Null if the file cannot be had, and then the next call tries again. */
function loadChime(decoder: AudioContext): Promise<AudioBuffer | null> {
  chime ??= fetch(Asset.fromModule(loop).uri)
    .then((response) => response.arrayBuffer())
    .then((bytes) => decoder.decodeAudioData(bytes))
    .catch(() => {
      chime = undefined;
      return null;
    });
  return chime;
}

/** For a tab that has no offline copy and has lost its server. */
function beeps({ sampleRate }: AudioContext): AudioBuffer {
  const length = (sampleRate * PHRASE_MS) / 1000;
  const samples = Float32Array.from({ length }, (_, index) => {
    const sec = index / sampleRate;
    return sec % 0.5 < 0.25 ? Math.sin(2 * Math.PI * BEEP_HZ * sec) : 0;
  });
  const buffer = new AudioBuffer({ length, sampleRate });
  buffer.copyToChannel(samples, 0);
  return buffer;
}

/** Gets ready to ring later without a gesture. After a reload, the first gesture completes it. */
export function armSound(): AudioContext {
  if (!context) {
    context = new AudioContext();
    context.onstatechange = () => soundEvents.dispatchEvent(new Event('change'));
  }
  for (const gesture of GESTURES) window.addEventListener(gesture, unlock, true);
  void loadChime(context);
  unlock();
  return context;
}

/** A running audio context draws power even in silence. */
export function restSound(): void {
  for (const gesture of GESTURES) window.removeEventListener(gesture, unlock, true);
  void context?.suspend();
}

export function isSoundLocked(): boolean {
  // Just after a gesture, a context that is not yet running is on its way.
  return context !== undefined && context.state !== 'running' && !navigator.userActivation.isActive;
}

/** Safari mutes a page's sound in Silent mode unless it is declared as playback. */
function setAudioSession(type: 'playback' | 'auto'): void {
  const { audioSession } = navigator as { audioSession?: { type: string } };
  if (audioSession) audioSession.type = type;
}

export const ring: DeviceAlarms['ring'] = (latestAt) => {
  if (!isWorthSounding(latestAt, Date.now())) return () => undefined;
  setAudioSession('playback');
  const audio = armSound();
  const source = new AudioBufferSourceNode(audio, { loop: true });
  source.connect(audio.destination);
  const started = loadChime(audio).then((buffer) => {
    source.buffer = buffer ?? beeps(audio);
    source.start();
  });

  function vibrate(): void {
    if ('vibrate' in navigator && navigator.userActivation.hasBeenActive) {
      navigator.vibrate(VIBRATION_MS);
    }
  }
  vibrate();
  const vibrating = setInterval(vibrate, PHRASE_MS);

  return () => {
    clearInterval(vibrating);
    setAudioSession('auto');
    void started.then(() => source.stop());
  };
};
