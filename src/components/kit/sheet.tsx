import { useState, type ReactElement, type ReactNode } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View, type ViewStyle } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useTranslator } from '@/i18n/translator';
import { useScopedTheme } from '@/theme/theme';
import { radius, SIDEWAYS_PHONE_BELOW, space } from '@/theme/tokens';

import { RoundButton } from './round-button';
import { Label } from './label';
import { Overlay } from './overlay';
import { KeyPressListener } from './use-key-focus';

/** The most that a sheet takes from the picture: its share of the height upright, its width sideways. */
export const SHEET_HEIGHT_SHARE = 0.6;
export const SIDE_SHEET_WIDTH = 360;
const DIMMING_HEIGHT_SHARE = 0.85;
const MAX_WIDTH = 560;

export const BOTTOM_SHEET: ViewStyle = {
  alignSelf: 'center',
  width: '100%',
  maxWidth: MAX_WIDTH,
  borderTopLeftRadius: radius.sheet,
  borderTopRightRadius: radius.sheet,
};

interface Props {
  /** A new title is a new page, which starts from its top. */
  title: string;
  onClose(): void;
  /** The player's sheets leave the picture undimmed, and float clear of the edges. */
  dims?: boolean;
  /** The content is a list that does its own scrolling. */
  isList?: boolean;
  /** Messages and the like, which stay within reach beside the sheet. */
  floating?: ReactNode;
  children: ReactNode;
}

/** Open while it is rendered. It sits at the bottom upright, and docks at the side sideways. */
export function Sheet({
  title,
  onClose,
  dims = true,
  isList,
  floating,
  children,
}: Props): ReactElement {
  const { colors } = useScopedTheme();
  const { t } = useTranslator();
  const { width, height } = useWindowDimensions();
  const { bottom } = useSafeAreaInsets();
  // A page that a key has turned takes the focused control away with it.
  const [keyedPage, setKeyedPage] = useState<string | null>(null);
  // A tablet has the height for a menu. Only the picture is better off beside a sheet there.
  const sideways = width > height && (!dims || height < SIDEWAYS_PHONE_BELOW);
  const maxHeight = height * (dims ? DIMMING_HEIGHT_SHARE : SHEET_HEIGHT_SHARE);
  const upright = dims
    ? [BOTTOM_SHEET, { maxHeight, marginBottom: -bottom, paddingBottom: bottom }]
    : [styles.floating, { maxHeight, width: Math.min(MAX_WIDTH, width - 2 * space.md) }];
  return (
    <Overlay
      label={title}
      onClose={onClose}
      dims={dims}
      floating={floating}
      placement={sideways ? styles.side : styles.bottom}
    >
      <View
        style={[
          styles.sheet,
          sideways ? [styles.floating, styles.docked] : upright,
          { backgroundColor: colors.tile, borderColor: colors.hairline },
        ]}
      >
        <View style={styles.header}>
          <Label role="heading" variant="title" numberOfLines={2} style={styles.shrinks}>
            {title}
          </Label>
          <RoundButton
            key={title}
            icon="close"
            disc="none"
            label={t('common.close')}
            takesFocus={keyedPage !== null && keyedPage !== title}
            onPress={onClose}
          />
        </View>
        <KeyPressListener key={title} value={(byKey) => setKeyedPage(byKey && title)}>
          {isList ? (
            <View style={[styles.content, styles.shrinks]}>{children}</View>
          ) : (
            <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
              {children}
            </ScrollView>
          )}
        </KeyPressListener>
      </View>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  bottom: { justifyContent: 'flex-end', alignItems: 'center' },
  side: { alignItems: 'flex-end' },
  sheet: { flexShrink: 1, overflow: 'hidden' },
  floating: { margin: space.md, borderRadius: radius.sheet, borderWidth: StyleSheet.hairlineWidth },
  docked: { width: SIDE_SHEET_WIDTH, flex: 1 },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingTop: space.sm,
    paddingStart: space.md + space.sm,
    paddingEnd: space.sm,
  },
  shrinks: { flexShrink: 1 },
  content: { paddingHorizontal: space.md, paddingBottom: space.gutter, gap: space.xs },
});
