import { LinearGradient } from 'expo-linear-gradient';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Label } from '@/components/kit/label';
import { MiddleCutLabel } from '@/components/video/middle-cut-label';
import { useTranslator } from '@/i18n/translator';
import { DarkScope, useScopedTheme } from '@/theme/theme';
import { overPicture, radius, space } from '@/theme/tokens';

import { useListFrame } from './list-frame';

const SCRIM = ['rgba(0,0,0,0)', 'rgba(0,0,0,0.56)', overPicture.scrim] as const;

interface Props {
  /** The least it takes, under the status bar too. Large text makes it grow. */
  height: number;
  picture: ReactNode;
  kicker: string;
  title: string;
  children: ReactNode;
}

/** Artwork from edge to edge, with a title and buttons over its foot. */
export function Banner({ height, picture, kicker, title, children }: Props): ReactElement {
  const { colors, shade } = useScopedTheme();
  const { side, barHeight, columns, isLow } = useListFrame();
  const isWide = columns > 1 && !isLow;
  // Black cannot fade to a light page without turning grey, so there the banner gets corners.
  const isLight = shade === 'light';
  return (
    <View
      style={[
        styles.banner,
        isLight && styles.cornered,
        { minHeight: height, marginHorizontal: -side, paddingTop: barHeight },
      ]}
    >
      <DarkScope>
        {picture}
        {isWide && <SideScrim fadesTo={isLight ? undefined : colors.page} />}
        <View
          style={[
            styles.foot,
            isLow && styles.inOneLine,
            { paddingHorizontal: side + space.gutter },
          ]}
        >
          {!isWide && (
            <LinearGradient
              colors={[...SCRIM, isLight ? SCRIM[2] : colors.page]}
              locations={[0, 0.38, 0.72, 1]}
              style={styles.scrim}
            />
          )}
          <View style={[styles.words, isLow && styles.half]}>
            <Label variant="kicker" color={overPicture.text} numberOfLines={1}>
              {kicker}
            </Label>
            <MiddleCutLabel
              role="heading"
              text={title}
              variant={isLow ? 'heading' : 'display'}
              color={overPicture.text}
              numberOfLines={isLow ? 1 : 2}
            />
          </View>
          <View style={isLow ? styles.beside : undefined}>{children}</View>
        </View>
      </DarkScope>
    </View>
  );
}

/** A wide banner is too low to darken from below, so it darkens the side that has the text. */
function SideScrim({ fadesTo }: { fadesTo: string | undefined }): ReactElement {
  const x = useTranslator().isRightToLeft ? 0 : 1;
  return (
    <>
      <LinearGradient
        colors={SCRIM}
        locations={[0.2, 0.58, 1]}
        start={{ x, y: 0.5 }}
        end={{ x: 1 - x, y: 0.5 }}
        style={styles.sideScrim}
      />
      {fadesTo && (
        <LinearGradient
          colors={[SCRIM[0], fadesTo]}
          locations={[0.6, 1]}
          style={styles.sideScrim}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  banner: { justifyContent: 'flex-end', overflow: 'hidden', marginBottom: space.sm },
  cornered: { borderBottomStartRadius: radius.sheet, borderBottomEndRadius: radius.sheet },
  foot: { gap: space.sm, paddingBottom: space.md, pointerEvents: 'box-none' },
  inOneLine: { flexDirection: 'row', alignItems: 'center', gap: space.gutter },
  words: { alignItems: 'flex-start', gap: space.xs, pointerEvents: 'none' },
  half: { flex: 1 },
  beside: { flexBasis: '42%', alignItems: 'flex-end' },
  scrim: { position: 'absolute', top: -80, bottom: 0, start: 0, end: 0, pointerEvents: 'none' },
  sideScrim: { position: 'absolute', inset: 0, pointerEvents: 'none' },
});
