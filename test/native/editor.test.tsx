import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Dimensions, Platform } from 'react-native';
import { bytesSource } from '@/core/bytesSource';
import { HEAD } from '@/core/editor/rows';
import { readSequence } from '@/core/export/sequenceFile';
import { phoneDialogs } from '../support/native/dialogs';
import { launchOnNewPhone, makeShow, see, tap } from '../support/native/phone';
import { strokesOf } from '../support/strokes';
import 'react-native-gesture-handler/jestSetup';

const core = jest.requireMock('expo-modules-core');
const keyboard = Object.assign(new core.EventEmitter(), {
  startListening: jest.fn(),
  stopListening: jest.fn(),
});
const otherModule = core.requireNativeModule;
core.requireNativeModule = (name: string) =>
  name === 'ExpoKeyEvent' ? keyboard : otherModule(name);

/** The surface is 500 points wide for the song's 5 seconds, and lies 200 points into the screen. */
function touch(atMs: number) {
  const [x, y] = [atMs / 10, HEAD.height + 10];
  return {
    nativeEvent: { locationX: x, locationY: y, pageX: x + 200, pageY: y + 200, timestamp: 0 },
  };
}

test('a tablet edits by touch and by a hardware keyboard, once it is unlocked', async () => {
  const window = { width: 1024, height: 768, scale: 2, fontScale: 1 };
  Dimensions.set({ window, screen: window });
  await launchOnNewPhone();
  await makeShow();
  await tap('Edit');
  await tap('Unlock to edit');
  await tap(/^Buy for/);
  await see('Everything is unlocked');
  await tap('Back');

  const surface = await screen.findByLabelText('Tracks');
  fireEvent(surface, 'layout', { nativeEvent: { layout: { width: 500, height: 600 } } });
  fireEvent.press(screen.getByLabelText('Outer beam'));
  await tap('Add at the playhead');
  const keyA = Platform.OS === 'ios' ? '4' : '29';
  keyboard.emit('onKeyPress', { key: keyA, character: '', metaKey: true });
  await tap('Delete');

  fireEvent.press(screen.getByLabelText('Draw'));
  fireEvent(surface, 'responderGrant', touch(1_020));
  fireEvent(surface, 'responderMove', touch(2_020));
  fireEvent(surface, 'responderRelease');
  await see('Left outer beam');

  const length = screen.getByLabelText('Length');
  fireEvent(length, 'focus');
  keyboard.emit('onKeyPress', { key: keyA, character: 'm' }); // Not Mirror, while it is being typed.
  fireEvent.changeText(length, '1500 ms');
  fireEvent(length, 'submitEditing');

  await tap('Export');
  await tap('Share');
  await waitFor(() => expect(phoneDialogs.shared).toHaveLength(1), { timeout: 30_000 });
  const [, file] = Object.entries(phoneDialogs.shared[0]).find(([name]) => name.endsWith('.fseq'))!;
  const show = await readSequence(bytesSource(file));
  expect(strokesOf(show, 'left_outer_main_beam')).toEqual([[255, 1_000, 2_500]]);
  expect(strokesOf(show, 'right_outer_main_beam')).toEqual([]);
  expect(keyboard.stopListening.mock.calls.length).toBe(keyboard.startListening.mock.calls.length);
});
