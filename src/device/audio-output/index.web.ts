import { createStore } from 'zustand';

import type { AudioOutput, AudioOutputDevice } from './contract';

const SPEAKER: AudioOutputDevice = { id: 'speaker', kind: 'speaker', name: null };

const output = createStore(() => SPEAKER);

// A browser names its outputs only to a page that may use the microphone, which we never ask for.
async function refresh(): Promise<void> {
  const devices = await navigator.mediaDevices.enumerateDevices();
  const name = devices.find(({ kind }) => kind === 'audiooutput')?.label.replace(/^Default - /, '');
  const next: AudioOutputDevice = name ? { id: name, kind: 'other', name } : SPEAKER;
  if (next.id !== output.getState().id) output.setState(next, true);
}

if ('mediaDevices' in navigator) {
  navigator.mediaDevices.addEventListener('devicechange', () => void refresh());
  void refresh();
}

export const audioOutput: AudioOutput = { current: output.getState, onChange: output.subscribe };
