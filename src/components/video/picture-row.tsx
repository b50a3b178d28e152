import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Label } from '@/components/kit/label';
import { Tappable, type TappableProps } from '@/components/kit/tappable';
import { useIsCramped } from '@/components/kit/use-is-cramped';
import { useScopedTheme } from '@/theme/theme';
import { radius, space } from '@/theme/tokens';

import { MiddleCutLabel } from './middle-cut-label';

/** For a row's picture, which fills the room that the row gives it. */
export const ROW_PICTURE = { flex: 1, borderRadius: radius.picture } as const;

export interface RowProps extends Omit<TappableProps, 'children' | 'label'> {
  /** A second line, read out after the title. */
  detail?: string;
  /** Controls at the row's end. They sit beside its button, so each is a stop of its own. */
  trailing?: ReactNode;
  /** Decoration at the row's end, inside its button. */
  mark?: ReactNode;
}

interface Props extends RowProps {
  title: string;
  /** A line above the title, such as "S01E02". */
  overline?: string;
  picture: ReactNode;
}

/** The line of every list of videos, folders and playlists. */
export function PictureRow({
  title,
  overline,
  detail,
  picture,
  trailing,
  mark,
  style,
  ...rest
}: Props): ReactElement {
  const { colors } = useScopedTheme();
  const isCramped = useIsCramped({ spansWindow: true });
  return (
    <View style={[styles.row, style]}>
      <Tappable
        label={[title, overline, detail].filter(Boolean).join(', ')}
        style={[styles.button, isCramped && styles.stacked]}
        {...rest}
      >
        <View style={styles.picture}>{picture}</View>
        <View style={[styles.text, !isCramped && styles.beside]}>
          {overline ? (
            <Label variant="button" color={colors.accent} numberOfLines={1}>
              {overline}
            </Label>
          ) : null}
          <MiddleCutLabel text={title} variant="title" numberOfLines={2} />
          {detail ? (
            <Label variant="detail" muted numberOfLines={2}>
              {detail}
            </Label>
          ) : null}
        </View>
        {mark && <View style={isCramped && styles.besidePicture}>{mark}</View>}
      </Tappable>
      {trailing}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', paddingStart: space.sm, paddingEnd: space.xs },
  button: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    padding: space.sm,
    borderRadius: radius.tile,
  },
  stacked: { flexDirection: 'column', alignItems: 'stretch', gap: space.xs },
  // Beside two controls on a small phone, the picture gives way to the title.
  picture: { width: 112, minWidth: 88, aspectRatio: 16 / 9, flexShrink: 100 },
  besidePicture: { position: 'absolute', top: space.lg, end: space.sm },
  beside: { flexBasis: 150, flexGrow: 1, flexShrink: 1 },
  text: { alignItems: 'flex-start', gap: 2 },
});
