import { ActionSheetProvider, useActionSheet } from '@expo/react-native-action-sheet';
import { useEffect, useEffectEvent, useId, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { createStore, useStore } from 'zustand';

import { useTranslator } from '@/i18n/translator';
import { useScopedTheme } from '@/theme/theme';
import { space, textStyles } from '@/theme/tokens';

import type { IconName } from './icon';
import { ModalWindow } from './modal-window';
import { useReducedMotion } from './motion';
import { RowIcon } from './option-row';
import { guardTouches } from './second-tap';
import { BOTTOM_SHEET } from './sheet';

export interface Menu {
  title: string;
  /** Those that do not apply are given as false. */
  actions: (MenuAction | false | undefined)[];
}

export interface MenuAction {
  label: string;
  icon: IconName;
  destructive?: boolean;
  run(): void;
}

const shown = createStore<{ menu: Menu | null; count: number }>(() => ({ menu: null, count: 0 }));
const close = (): void => shown.setState({ menu: null });

/** Slides a sheet of actions up over whatever screen is open. */
export function showMenu(menu: Menu): void {
  shown.setState(({ count }) => ({ menu, count: count + 1 }));
}

/**
 * The action sheet sits in the app's own window, which gives it a name and a reading direction. Its
 * patch lets rows grow and mirror, adds `animated`, and frees Back when it is unmounted.
 */
export function MenuHost(): ReactElement | null {
  const { menu, count } = useStore(shown);
  const id = useId();
  if (!menu) return null;
  return (
    <ModalWindow key={count} label={menu.title} fades={false} onClose={close}>
      <View style={styles.fill} {...guardTouches(`${id}${count}`)}>
        <ActionSheetProvider>
          <ActionSheet menu={menu} />
        </ActionSheetProvider>
      </View>
    </ModalWindow>
  );
}

function ActionSheet({ menu }: { menu: Menu }): null {
  const { showActionSheetWithOptions } = useActionSheet();
  const { colors } = useScopedTheme();
  const { t } = useTranslator();
  const { width, height } = useWindowDimensions();
  const { top, right, bottom, left } = useSafeAreaInsets();
  const animated = !useReducedMotion();

  const show = useEffectEvent(() => {
    const actions = menu.actions.filter((action) => !!action);
    const rows: Omit<MenuAction, 'run'>[] = [
      ...actions,
      { label: t('common.close'), icon: 'close' },
    ];
    showActionSheetWithOptions(
      {
        title: menu.title,
        options: rows.map(({ label }) => label),
        icons: rows.map(({ label, icon, destructive }) => (
          <RowIcon key={label} name={icon} color={destructive ? colors.danger : undefined} />
        )),
        cancelButtonIndex: actions.length,
        destructiveButtonIndex: rows.flatMap(({ destructive }, index) =>
          destructive ? index : [],
        ),
        destructiveColor: colors.danger,
        tintColor: colors.text,
        animated,
        titleTextStyle: { ...textStyles.title, color: colors.text, marginStart: -space.sm },
        textStyle: { flexShrink: 1, marginStart: -space.md },
        containerStyle: {
          ...BOTTOM_SHEET,
          width: width - 2 * Math.max(left, right),
          maxHeight: height - top - space.md,
          paddingHorizontal: space.md,
          paddingBottom: bottom + space.sm,
          backgroundColor: colors.tile,
        },
      },
      (index) => {
        close();
        actions[index ?? -1]?.run();
      },
    );
  });
  useEffect(() => show(), []);
  return null;
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
