import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View, type ViewProps } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon } from '@/components/kit/icon';
import { RoundButton } from '@/components/kit/round-button';
import { Label } from '@/components/kit/label';
import { goBack } from '@/components/kit/page';
import { LeftToRight } from '@/components/kit/reading-direction';
import { VideoTitle } from '@/components/video/video-title';
import { wasReachedByKeys } from '@/device/focus';
import { useTranslator } from '@/i18n/translator';
import { usePlayer } from '@/player/player';
import { useSetting } from '@/settings/settings';
import { overPicture, space } from '@/theme/tokens';

import { chrome, openPanel, useChrome } from '../chrome';
import { ChapterStrip } from './chapter-strip';
import { CONTROLS_FADE_MS, Fade } from './fade';
import { setLocked, UnlockButton } from './lock';
import { TouchBarrier } from './touch-barrier';
import { Timeline } from './timeline';
import { ToolButtons } from './tool-buttons';
import { DockedTransport, Transport } from './transport';
import { UpNextCard, UpNextLine } from './up-next-card';
import { useAutoHide } from './use-auto-hide';
import { useSideInset } from './use-side-inset';

function noteTouch(): boolean {
  chrome.setState({ touchedAt: Date.now(), keyFocus: null });
  return false;
}

export function Controls(): ReactElement {
  const locked = useChrome((state) => state.locked);
  const shown = useChrome((state) => state.controlsShown) && !locked;
  // They stay mounted under a panel, so that focus has its button to come back to.
  const isHidden = useChrome((state) => state.panel !== null);
  useAutoHide();
  return (
    <>
      <View
        aria-hidden={isHidden}
        style={[styles.layer, isHidden && styles.hidden]}
        onStartShouldSetResponderCapture={noteTouch}
        onFocus={() => chrome.setState({ keyFocus: wasReachedByKeys() ? 'button' : null })}
        onBlur={() => chrome.setState({ keyFocus: null })}
      >
        <Fade shown={shown} ms={CONTROLS_FADE_MS} style={styles.bars}>
          <TopBar />
          <Transport />
          <BottomBar />
        </Fade>
        {!locked && !shown && <UpNextCard />}
      </View>
      <UnlockButton />
    </>
  );
}

/** The padding is on an inner view, since a browser reports no layout when padding alone changes. */
function Bar({
  measures,
  ...inner
}: ViewProps & { measures: 'topBarHeight' | 'bottomBarHeight' }): ReactElement {
  return (
    <TouchBarrier
      onLayout={({ nativeEvent }) => chrome.setState({ [measures]: nativeEvent.layout.height })}
    >
      <View {...inner} />
    </TouchBarrier>
  );
}

function TopBar(): ReactElement {
  const { t } = useTranslator();
  const item = usePlayer((state) => state.item);
  const isPrivate = useSetting('privateSession');
  const padding = {
    paddingTop: useSafeAreaInsets().top + space.sm,
    paddingHorizontal: useSideInset(),
  };
  return (
    <Bar measures="topBarHeight" style={[styles.row, padding]}>
      <RoundButton icon="arrow-back" disc="overPicture" label={t('common.back')} onPress={goBack} />
      <View style={styles.titles}>
        {item && (
          <VideoTitle
            video={item}
            role="heading"
            variant="title"
            color={overPicture.text}
            numberOfLines={1}
          />
        )}
        {isPrivate && (
          <View style={[styles.row, styles.privateBadge]}>
            <Icon name="visibility-off" size={14} color={overPicture.muted} />
            <Label variant="detail" color={overPicture.muted} numberOfLines={1}>
              {t('player.private')}
            </Label>
          </View>
        )}
      </View>
      <RoundButton
        icon="lock-open"
        disc="overPicture"
        label={t('controls.lock')}
        onPress={() => setLocked(true)}
      />
      <RoundButton
        icon="more-vert"
        disc="overPicture"
        label={t('player.tools')}
        onPress={() => openPanel('tools')}
      />
    </Bar>
  );
}

function BottomBar(): ReactElement {
  const { width, height } = useWindowDimensions();
  const sideways = width > height;
  const padding = {
    paddingTop: space.xs,
    paddingBottom: useSafeAreaInsets().bottom + space.md,
    paddingHorizontal: useSideInset(),
  };
  return (
    <Bar measures="bottomBarHeight" style={padding}>
      {!sideways && (
        <>
          <UpNextLine />
          <ChapterStrip />
        </>
      )}
      <LeftToRight style={styles.row}>
        <DockedTransport />
        <Timeline />
      </LeftToRight>
      <View style={styles.lastRow}>
        {sideways && (
          <View style={styles.beside}>
            <UpNextLine fallback={<ChapterStrip />} />
          </View>
        )}
        <ToolButtons spread={!sideways} />
      </View>
    </Bar>
  );
}

const styles = StyleSheet.create({
  layer: { position: 'absolute', inset: 0, pointerEvents: 'box-none' },
  bars: { flex: 1, justifyContent: 'space-between' },
  hidden: { opacity: 0 },
  row: { flexDirection: 'row', alignItems: 'center' },
  lastRow: { flexDirection: 'row', alignItems: 'flex-end', gap: space.sm },
  beside: { flexGrow: 1, flexBasis: 0, minWidth: '25%', alignItems: 'flex-start' },
  titles: { flex: 1, alignItems: 'center', paddingHorizontal: space.sm },
  privateBadge: { gap: space.xs },
});
