// Steps that several flows share, done through the app's own controls.
import { fireEvent, screen } from '@testing-library/react-native';

import { player } from '@/player/player';

import { control, happen, settle, tap } from './app';
import { phone } from './phone';

const ENTER_KEY = 66;

/** A row's label goes on after its title. */
export const row = (title: string) => new RegExp(`^${title}(,|$)`);

export async function chooseFromMenu(title: string, action: string) {
  fireEvent(control(row(title)), 'longPress');
  await settle();
  await tap(action);
}

export async function type(field: string, text: string) {
  fireEvent.changeText(control(field), text);
  await settle();
}

export async function changeSetting(name: string | RegExp) {
  await tap('Settings');
  await tap(name);
  await tap('Library');
}

async function tapInPlayer(name: string) {
  if (!screen.queryByLabelText(name)) await happen(() => phone.pressKey(ENTER_KEY));
  await tap(name);
}

export async function openTool(name: string) {
  await tapInPlayer('All tools');
  await tap(row(name));
}

export function leavePlayer() {
  return tapInPlayer('Back');
}

/** Dragging the seek bar needs a layout, and is tested in the browser. */
export function seekTo(positionMs: number) {
  return happen(() => player.seek(positionMs));
}

type TextNode = string | { children: TextNode[] };
const textOf = (node: TextNode): string =>
  typeof node === 'string' ? node : node.children.map(textOf).join('');

export function texts(pattern: RegExp) {
  return screen.queryAllByText(pattern).map(textOf);
}
