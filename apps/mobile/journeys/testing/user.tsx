import {
  configure,
  fireEventAsync,
  renderAsync,
  screen,
  userEvent,
  waitFor,
} from '@testing-library/react-native';
import { ExpoRoot } from 'expo-router';
import { getMockContext } from 'expo-router/testing-library';
import { copyFileSync } from 'node:fs';
import { basename, join } from 'node:path';
import { phone } from './phone';

type Name = string | RegExp;

// Parts of the app are compiled as they are first needed.
configure({ asyncUtilTimeout: 300_000 });

export const launch = (location = '/') =>
  renderAsync(<ExpoRoot context={getMockContext('src/app')} location={location} />);

export const sees = (text: Name) => screen.findAllByText(text);

export async function press(name: Name, role = 'button') {
  await userEvent.press(await screen.findByRole(role, { name, disabled: false }));
}

export async function type(label: string, text: string) {
  await fireEventAsync.changeText(await screen.findByLabelText(label), text);
}

/** Gives the file that reached the share sheet. */
export async function shares(button: Name) {
  phone.shared.length = 0;
  await press(button);
  await waitFor(() => expect(phone.shared).toHaveLength(1));
  return phone.shared[0];
}

/** The picker hands the app a copy. */
export async function picksFile(button: Name, path: string) {
  phone.picked = join(phone.folder, basename(path));
  copyFileSync(path, phone.picked);
  await press(button);
}
