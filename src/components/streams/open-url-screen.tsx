import { useState, type ReactElement } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { Button } from '@/components/kit/button';
import { Cluster } from '@/components/kit/cluster';
import { RoundButton } from '@/components/kit/round-button';
import { OptionRow } from '@/components/kit/option-row';
import { Page } from '@/components/kit/page';
import { TextField } from '@/components/kit/text-field';
import { watch } from '@/components/player/watch';
import { addToPlaylist } from '@/components/playlists/add-to-playlist';
import { showRemoved } from '@/components/playlists/entry-actions';
import { useTranslator, type TextKey } from '@/i18n/translator';
import type { Playable } from '@/library/playable';
import { forgetStream, recentUrls, rememberStream, type RecentUrl } from '@/playlists/recent-urls';
import { parseStreamAddress, withMaskedPassword } from '@/playlists/stream-address';
import { useSetting } from '@/settings/settings';
import { space } from '@/theme/tokens';

// A signed address runs to hundreds of characters.
const MAX_SHOWN_LENGTH = 90;

function play(stream: Playable): void {
  rememberStream(stream.uri);
  watch([stream]);
}

export function OpenUrlScreen(): ReactElement {
  const { t } = useTranslator();
  const recents = useStore(recentUrls);
  const isPrivate = useSetting('privateSession');
  const [text, setText] = useState('');
  const [error, setError] = useState<TextKey | null>(null);

  function withStream(act: (stream: Playable) => void): void {
    const address = parseStreamAddress(text);
    if (address.status !== 'valid') return setError(`streams.${address.status}`);
    Keyboard.dismiss();
    act(address.stream);
  }

  const submit = (): void =>
    withStream((stream) => {
      // Any other address stays, so that a typing mistake can be mended.
      if (isPrivate || withMaskedPassword(text) !== text) setText('');
      play(stream);
    });

  return (
    <Page scrolls title={t('streams.openUrl')}>
      <TextField
        autoFocus={recents.length === 0}
        label={t('streams.address')}
        placeholder="https://"
        value={text}
        error={error && t(error)}
        inputMode="url"
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        returnKeyType="go"
        submitBehavior="submit"
        onChangeText={(typed) => {
          setText(typed);
          setError(null);
        }}
        onSubmitEditing={submit}
      />
      <View style={styles.actions}>
        <Button kind="filled" icon="play-arrow" label={t('common.play')} onPress={submit} />
        <Button
          icon="playlist-add"
          label={t('playlists.addTo')}
          onPress={() => withStream((stream) => addToPlaylist([stream]))}
        />
      </View>
      {recents.length > 0 && (
        <Cluster title={t('streams.recent')}>
          {recents.map((recent) => (
            <RecentRow key={recent.url} recent={recent} />
          ))}
        </Cluster>
      )}
    </Page>
  );
}

function RecentRow({ recent }: { recent: RecentUrl }): ReactElement | null {
  const { t } = useTranslator();
  const address = parseStreamAddress(recent.url);
  if (address.status !== 'valid') return null;
  const { stream } = address;
  const masked = withMaskedPassword(stream.uri);
  return (
    <View style={styles.recent}>
      <OptionRow
        label={stream.title}
        hint={masked.length > MAX_SHOWN_LENGTH ? `${masked.slice(0, MAX_SHOWN_LENGTH)}…` : masked}
        style={styles.fill}
        onPress={() => play(stream)}
      />
      <RoundButton
        icon="playlist-add"
        disc="none"
        label={t('streams.addNamed', { title: stream.title })}
        onPress={() => addToPlaylist([stream])}
      />
      <RoundButton
        icon="close"
        disc="none"
        label={t('streams.removeNamed', { title: stream.title })}
        onPress={() => showRemoved(stream.title, forgetStream(recent))}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
  recent: { flexDirection: 'row', alignItems: 'center' },
  fill: { flex: 1 },
});
