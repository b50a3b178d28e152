import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { RoundButton } from '@/components/kit/round-button';
import { LeftToRight } from '@/components/kit/reading-direction';
import { useTranslator } from '@/i18n/translator';
import { player, usePlayer } from '@/player/player';
import { space, TOUCH_TARGET } from '@/theme/tokens';

import { useChrome } from '../chrome';
import { goToPrevious } from '../gestures/jumps';
import { isOnBar, useSeeking } from '../gestures/seeking';
import { OverSkipZones } from '../gestures/skip-zones';
import { MAIN_DISC, useStageLayout } from '../stage/use-stage-layout';
import { useUpNext } from '../use-up-next';
import { TouchBarrier } from './touch-barrier';

const SIDE_DISC = 52;

/** Previous, play and next, in the middle of the picture. Swipes pass between them. */
export function Transport(): ReactElement | null {
  // The bar's preview reaches up to here on a sideways phone.
  const opacity = useSeeking(isOnBar) ? 0 : 1;
  const { transportInset, isTransportDocked } = useStageLayout();
  if (isTransportDocked) return null;
  return (
    <LeftToRight style={[styles.row, { bottom: transportInset, opacity }]}>
      <OverSkipZones>
        <TransportButtons mainSize={MAIN_DISC} sideSize={SIDE_DISC} />
      </OverSkipZones>
    </LeftToRight>
  );
}

/** The same beside the seek bar, in a window too low for them. */
export function DockedTransport(): ReactElement | null {
  return useStageLayout().isTransportDocked ? <TransportButtons mainSize={TOUCH_TARGET} /> : null;
}

function TransportButtons({
  mainSize,
  sideSize,
}: {
  mainSize: number;
  sideSize?: number;
}): ReactElement {
  const { t } = useTranslator();
  const paused = usePlayer((state) => state.paused);
  const hasEnded = usePlayer((state) => state.phase === 'ended');
  const hasNext = useUpNext() !== undefined;
  const isArriving = useChrome((state) => state.keyFocus === 'arriving');
  return (
    <>
      <TouchBarrier>
        <RoundButton
          icon="skip-previous"
          disc="overPicture"
          size={sideSize}
          label={t('player.previous')}
          onPress={goToPrevious}
        />
      </TouchBarrier>
      <TouchBarrier>
        <RoundButton
          icon={hasEnded ? 'replay' : paused ? 'play-arrow' : 'pause'}
          disc="overPicture"
          size={mainSize}
          label={t(paused ? 'common.play' : 'common.pause')}
          onPress={player.togglePlay}
          takesFocus={isArriving}
        />
      </TouchBarrier>
      {/* Disabled, it leaves its touches to the picture. */}
      <TouchBarrier pointerEvents={hasNext ? 'auto' : 'none'}>
        <RoundButton
          icon="skip-next"
          disc="overPicture"
          size={sideSize}
          label={t('player.next')}
          disabled={!hasNext}
          onPress={player.next}
        />
      </TouchBarrier>
    </>
  );
}

const styles = StyleSheet.create({
  row: {
    position: 'absolute',
    top: 0,
    start: 0,
    end: 0,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xl,
    pointerEvents: 'box-none',
  },
});
