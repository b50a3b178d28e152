import { createContext, useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { Modal, StyleSheet } from 'react-native';

import { colorSchemeOf, useScopedTheme } from '@/theme/theme';

import { ReadingDirection } from './reading-direction';
import { KeyPressListener } from './use-key-focus';

/** False inside a modal window until the system has shown it. */
export const IsWindowShown = createContext(true);

const openWindows = new Set<object>();

// Its controls go with it, so the screen must not try to return focus to one.
const ignore = (): void => undefined;

/** On Android, a window that takes over from another must open a frame after that one has closed. */
function useCanOpen(): boolean {
  const [canOpen, setCanOpen] = useState(() => openWindows.size === 0);
  useEffect(() => {
    const entry = {};
    openWindows.add(entry);
    const frame = requestAnimationFrame(() => setCanOpen(true));
    return () => {
      openWindows.delete(entry);
      cancelAnimationFrame(frame);
    };
  }, []);
  return canOpen;
}

interface Props {
  label: string;
  fades: boolean;
  onClose(): void;
  children: ReactNode;
}

/** The app's one Modal: a window above the screen that holds focus, and closes on Back or Escape. */
export function ModalWindow({ label, fades, onClose, children }: Props): ReactElement | null {
  const { shade } = useScopedTheme();
  const [isShown, setShown] = useState(false);
  if (!useCanOpen()) return null;
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={label}
      animationType={fades ? 'fade' : 'none'}
      onShow={() => setShown(true)}
      onRequestClose={onClose}
    >
      <ReadingDirection style={[styles.fill, colorSchemeOf(shade)]}>
        <IsWindowShown value={isShown}>
          <KeyPressListener value={ignore}>{children}</KeyPressListener>
        </IsWindowShown>
      </ReadingDirection>
    </Modal>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
