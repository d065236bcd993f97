import { homedir } from 'node:os';
import { closuresOption, intensityOption, modelOption, outOption, seedOption } from '@/cli/options';

const only = (...on: string[]) =>
  Object.fromEntries(
    ['mirrors', 'windows', 'doors', 'chargePort'].map((name) => [name, on.includes(name)]),
  );

test.each([
  ['X', modelOption, 'x'],
  ['Model 3', modelOption, '3'],
  ['model y pre refresh', modelOption, 'y-pre-refresh'],
  ['Tesla Model 3 Highland', modelOption, '3'],
  ['~/shows', () => outOption(''), `${homedir()}/shows`],
  ['Juniper', modelOption, 'y'],
  ['cybertruck', modelOption, 'truck'],
  [' WILD ', intensityOption, 'wild'],
  ['0', seedOption, 0],
  ['4,294,967,295', seedOption, 4_294_967_295],
  ['None', closuresOption, only()],
  ['all', closuresOption, only('mirrors', 'windows', 'doors', 'chargePort')],
  ['Doors, charge port,', closuresOption, only('doors', 'chargePort')],
  ['charge-port,windows', closuresOption, only('windows', 'chargePort')],
])('"%s" is understood', (text, option, value) => {
  expect(option().parseArg(text, undefined)).toEqual(value);
});

test.each([
  ['roadster', modelOption, '3-pre-refresh'],
  ['loud', intensityOption, 'calm, normal, wild'],
  ['mirrors,sunroof', closuresOption, 'charge-port'],
  ['', closuresOption, 'all, none'],
  ['none,doors', closuresOption, 'cannot be combined'],
  ...['', '-1', '1.5', '1,5', '4294967296', '12abc'].map((text) => [
    text,
    seedOption,
    'whole number',
  ]),
])('"%s" is refused with what would do', (text, option, hint) => {
  expect(() => option().parseArg(text, undefined)).toThrow(hint);
});
