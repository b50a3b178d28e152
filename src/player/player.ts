import { useStore } from 'zustand';

import { files } from '@/device/files';
import { system } from '@/device/system';
import { waitWhileVisible } from '@/device/wait-while-visible';
import { engines } from '@/engines/engines';
import type { EngineCapabilities } from '@/engines/video-engine';

import { askServer } from './core/ask-server';
import { probeSource } from './core/probe-source';
import type { PlayerState } from './player-state';
import { createSession } from './session';

const SERVER_ANSWERS_WITHIN_MS = 3000;

/** The app's one session, on the real engines. */
export const player = createSession({
  engines,
  buildStamp: system.buildStamp,
  probe: (uri) => probeSource(files, uri),
  isConnected: () => system.isConnected(),
  askServer: (uri) => askServer(uri, waitWhileVisible(SERVER_ANSWERS_WITHIN_MS)),
  waitWhileVisible,
});

export function usePlayer<T>(select: (state: PlayerState) => T): T {
  return useStore(player.state, select);
}

/** The open video's value of a `player.perVideo` getter. */
export function usePerVideo<T>(current: () => T): T {
  return usePlayer(current);
}

export function useEngineCapabilities(): EngineCapabilities {
  return engines[usePlayer((state) => state.engine)].capabilities;
}
