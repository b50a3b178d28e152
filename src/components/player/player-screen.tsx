import { Redirect } from 'expo-router';
import { useLayoutEffect, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { player, usePlayer } from '@/player/player';
import { DarkScope } from '@/theme/theme';
import { overPicture } from '@/theme/tokens';

import { useChrome } from './chrome';
import { Controls } from './controls/controls';
import { usePlayerKeys } from './controls/use-player-keys';
import { ErrorCard } from './error-card';
import { replaceOpeningCover } from './opening-cover';
import { PanelHost } from './panels/panel-host';
import { PlayerMessages } from './player-messages';
import { Stage } from './stage/stage';
import { useHasOpened } from './use-has-opened';
import { usePlayerWindow } from './use-player-window';

export function PlayerScreen(): ReactElement {
  useLayoutEffect(replaceOpeningCover, []);
  // A reloaded page has the address but no video.
  return player.state.getState().item ? <OpenPlayer /> : <Redirect href="/" />;
}

function OpenPlayer(): ReactElement {
  const error = usePlayer((state) => state.error);
  const hasPanel = useChrome((state) => state.panel !== null);
  const hasOpened = useHasOpened();
  const pictureOnly = useChrome((state) => state.inPictureInPicture) || !hasOpened;
  usePlayerWindow();
  usePlayerKeys();
  return (
    <DarkScope>
      <View role="main" style={styles.screen}>
        <Stage pictureOnly={pictureOnly} />
        {!pictureOnly && (
          <>
            {error ? <ErrorCard error={error} /> : <Controls />}
            {hasPanel ? <PanelHost /> : <PlayerMessages />}
          </>
        )}
      </View>
    </DarkScope>
  );
}

const styles = StyleSheet.create({ screen: { flex: 1, backgroundColor: overPicture.stage } });
