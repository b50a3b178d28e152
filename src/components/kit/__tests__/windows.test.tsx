import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Modal, TextInput, View } from 'react-native';

import { Dialog } from '../dialog';
import { Sheet } from '../sheet';
import { TextField } from '../text-field';

const pass = (ms: number) => act(() => jest.advanceTimersByTimeAsync(ms));

test('a dialog opens a frame after the sheet before it, and asks for the keyboard once it shows', async () => {
  jest.useFakeTimers();
  const { focus } = TextInput.prototype;
  render(<Sheet title="Weekend" onClose={jest.fn()} />, { wrapper: View });
  screen.rerender(
    <Dialog title="Rename" confirmLabel="Save" onConfirm={jest.fn()} onClose={jest.fn()}>
      <TextField autoFocus label="Name" />
    </Dialog>,
  );
  expect(screen.UNSAFE_queryByType(Modal)).toBeNull();
  await pass(500);
  expect(focus).not.toHaveBeenCalled();
  fireEvent(screen.UNSAFE_getByType(Modal), 'show');
  await pass(200);
  expect(focus).toHaveBeenCalledTimes(1);
});
