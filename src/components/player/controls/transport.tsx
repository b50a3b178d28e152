import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { RoundButton } from '@/components/kit/round-button';
import { LeftToRight } from '@/components/kit/reading-direction';
import { useTranslator } from '@/i18n/translator';
import { player, usePlayer } from '@/player/player';
import { space } from '@/theme/tokens';

import { useChrome } from '../chrome';
import { goToPrevious } from '../gestures/jumps';
import { isOnBar, useSeeking } from '../gestures/seeking';
import { OverSkipZones } from '../gestures/skip-zones';
import { useUpNext } from '../use-up-next';
import { TouchBarrier } from './touch-barrier';
import { MAIN_DISC, useTransportInset } from './use-transport-inset';

/** Previous, play and next, in the middle of the picture. Swipes pass between them. */
export function Transport(): ReactElement {
  const { t } = useTranslator();
  const paused = usePlayer((state) => state.paused);
  const hasEnded = usePlayer((state) => state.phase === 'ended');
  const hasNext = useUpNext() !== undefined;
  const isArriving = useChrome((state) => state.keyFocus === 'arriving');
  // The bar's preview reaches up to here on a sideways phone.
  const opacity = useSeeking(isOnBar) ? 0 : 1;
  const bottom = useTransportInset();
  return (
    <LeftToRight style={[styles.row, { bottom, opacity }]}>
      <OverSkipZones>
        <TouchBarrier>
          <RoundButton
            icon="skip-previous"
            disc="overPicture"
            size={52}
            label={t('player.previous')}
            onPress={goToPrevious}
          />
        </TouchBarrier>
        <TouchBarrier>
          <RoundButton
            icon={hasEnded ? 'replay' : paused ? 'play-arrow' : 'pause'}
            disc="overPicture"
            size={MAIN_DISC}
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
            size={52}
            label={t('player.next')}
            disabled={!hasNext}
            onPress={player.next}
          />
        </TouchBarrier>
      </OverSkipZones>
    </LeftToRight>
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
