import { cleanupAsync, fireEvent, render, screen } from '@testing-library/react-native';
import { ExpoRoot } from 'expo-router';
import { requireContext } from 'expo-router/internal/testing';
import { resolve } from 'node:path';
import { createElement } from 'react';
import { encode, groove } from '../songFiles';
import { phoneDialogs } from './dialogs';
import { phoneFiles } from './fileSystem';
import { phoneDatabases } from './sqlite';

const PATIENT = { timeout: 30_000, interval: 200 };

let song: Uint8Array | undefined;

export const see = (text: string | RegExp) => screen.findByText(text, {}, PATIENT);

export async function tap(name: string | RegExp): Promise<void> {
  fireEvent.press(await screen.findByRole('button', { name, disabled: false }, PATIENT));
}

/** Starts the app on this phone as it is, closing it first if it is running. */
export async function launch(): Promise<void> {
  await cleanupAsync();
  globalThis.IS_REACT_ACT_ENVIRONMENT = false; // The app runs by itself, on real timers.
  render(createElement(ExpoRoot, { context: requireContext(resolve('src/app')), location: '/' }));
  await see('New Show');
}

export function launchOnNewPhone(): Promise<void> {
  phoneFiles.reset();
  phoneDialogs.reset();
  phoneDatabases.clear();
  return launch();
}

/** From the Library to a new show's preview. */
export async function makeShow(): Promise<void> {
  song ??= encode(groove(5), { 'song.mp3': '' })['song.mp3'];
  phoneDialogs.pickedFile = { name: 'Night_Drive.MP3', bytes: song };
  await tap('New Show');
  await tap('Choose a song');
  await tap('Generate');
  await see('Reroll');
}

/** From Export. Android cannot tell whether a share went through, so there the app asks. */
export async function shareShow(): Promise<void> {
  await tap('Share');
  if (process.env.EXPO_OS === 'android') await tap('Yes, I sent it');
}
