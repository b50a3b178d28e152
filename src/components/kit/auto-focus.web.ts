import type { TextInputProps } from 'react-native';

export function useAutoFocus(autoFocus: boolean): TextInputProps {
  return { autoFocus };
}
