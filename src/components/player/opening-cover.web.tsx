import { useEffect, type CSSProperties, type ReactElement } from 'react';
import { createStore, useStore } from 'zustand';

import { EngineSurface } from '@/engines/engine-surface';
import { player, usePlayer } from '@/player/player';
import { overPicture } from '@/theme/tokens';

import { chrome, useChrome } from './chrome';
import { useOpeningTimer } from './use-has-opened';

const COVER: CSSProperties = { position: 'fixed', inset: 0, background: overPicture.stage };

interface Opening {
  /** Set while the cover is up. */
  navigate: (() => void) | null;
  isScreenMounted: boolean;
}

const opening = createStore<Opening>(() => ({ navigate: null, isScreenMounted: false }));

/** An element loads on the thread that renders, so the picture goes first and its screen follows. */
export function openPlayerScreen(navigate: () => void): void {
  if (opening.getState().isScreenMounted) navigate();
  else opening.setState({ navigate });
}

/** The player screen's effect. */
export function replaceOpeningCover(): () => void {
  opening.setState({ navigate: null, isScreenMounted: true });
  return () => opening.setState({ isScreenMounted: false });
}

function cancelOpening(): void {
  opening.setState({ navigate: null });
  player.close();
  chrome.setState(chrome.getInitialState());
}

interface Props {
  loadScreen(): Promise<void>;
}

/** Shows the picture over the last screen, until the player's own has mounted and takes it. */
export function OpeningCover({ loadScreen }: Props): ReactElement | null {
  const isUp = useStore(opening, (state) => state.navigate !== null);
  const hasVideo = usePlayer((state) => state.item !== null);
  return isUp && hasVideo ? <Cover loadScreen={loadScreen} /> : null;
}

function Cover({ loadScreen }: Props): ReactElement {
  const hasOpened = useChrome((state) => state.hasOpened);
  const engine = usePlayer((state) => state.engine);
  useOpeningTimer();
  useEffect(() => {
    // Back from a screen that has not loaded would leave the cover up.
    if (hasOpened) void loadScreen().then(() => opening.getState().navigate?.());
  }, [hasOpened, loadScreen]);
  useEffect(() => {
    addEventListener('popstate', cancelOpening);
    return () => removeEventListener('popstate', cancelOpening);
  }, []);
  return (
    <div style={COVER}>
      <EngineSurface active={engine} />
    </div>
  );
}
