import { homedir } from 'node:os';
import { InvalidArgumentError, Option } from 'commander';
import { BODIES, CAR_MODELS } from '@/engine/cars/bodies';
import { MAX_SEED } from '@/engine/math/random';
import { CLOSURE_TOGGLES, DEFAULT_SETTINGS, INTENSITIES } from '@/engine/show/settings';
import type { ClosureToggle, ShowSettings } from '@/engine/show/settings';

/** Letters and digits alone, so that "Charge Port", "charge_port" and "chargePort" are one. */
const gist = (text: string) => text.toLowerCase().replace(/[\s_()-]/g, '');

const dashed = (name: string) => name.replace(/[A-Z]/g, (letter) => `-${letter.toLowerCase()}`);

function choose<Choice extends string>(
  text: string,
  choices: readonly Choice[],
  otherNames: (choice: Choice) => (string | undefined)[] = () => [],
): Choice {
  const isTyped = (name?: string) => name !== undefined && gist(name) === gist(text);
  const chosen = choices.find((choice) => [choice, ...otherNames(choice)].some(isTyped));
  if (chosen) return chosen;
  throw new InvalidArgumentError(`Choose from ${choices.map(dashed).join(', ')}.`);
}

function parseModel(text: string) {
  return choose(text.replace(/tesla|model/gi, ''), CAR_MODELS, (id) => {
    const { name, nickname } = BODIES[id];
    return [name.replace('Model', ''), nickname, nickname && `${id} ${nickname}`];
  });
}

function parseClosures(text: string): ShowSettings['closures'] {
  const words = text.match(/charge\s+port|[^\s,;+]+/gi) ?? [text];
  const chosen = words.map((word) => choose(word, ['all', 'none', ...CLOSURE_TOGGLES]));
  if (chosen.includes('none') && chosen.length > 1) {
    throw new InvalidArgumentError('"none" cannot be combined with another choice.');
  }
  const isOn = (toggle: ClosureToggle) => chosen.includes('all') || chosen.includes(toggle);
  const entries = CLOSURE_TOGGLES.map((toggle) => [toggle, isOn(toggle)]);
  return Object.fromEntries(entries) as ShowSettings['closures'];
}

function parseSeed(text: string): number {
  const isWhole = /^\+?(\d+|\d{1,3}([\s,_']\d{3})+)$/.test(text.trim());
  const seed = Number(text.replace(/\D/g, ''));
  if (isWhole && seed <= MAX_SEED) return seed;
  throw new InvalidArgumentError(`Give a whole number from 0 to ${MAX_SEED}.`);
}

function parseFolder(text: string): string {
  if (text === '') throw new InvalidArgumentError('Name a folder.');
  // Shells leave it alone in quotes and after `--out=`, and nobody wants a folder called ~.
  return text.replace(/^~(?=$|[/\\])/, homedir);
}

export const modelOption = () =>
  new Option('-m, --model <car>', CAR_MODELS.join(', '))
    .argParser(parseModel)
    .default(DEFAULT_SETTINGS.carModel, DEFAULT_SETTINGS.carModel);

export function closuresOption() {
  const list = (toggles: readonly ClosureToggle[]) => toggles.map(dashed).join(',');
  const { closures } = DEFAULT_SETTINGS;
  const help = `what may move: all, none, or a list of ${list(CLOSURE_TOGGLES)}`;
  return new Option('-c, --closures <parts>', help)
    .argParser(parseClosures)
    .default(closures, list(CLOSURE_TOGGLES.filter((toggle) => closures[toggle])));
}

export const intensityOption = () =>
  new Option('-i, --intensity <level>', INTENSITIES.join(', '))
    .argParser((text) => choose(text, INTENSITIES))
    .default(DEFAULT_SETTINGS.intensity, DEFAULT_SETTINGS.intensity);

export const seedOption = () =>
  new Option('-s, --seed <number>', 'the same seed gives the same show; another gives another take')
    .argParser(parseSeed)
    .default(DEFAULT_SETTINGS.seed);

export const outOption = (help: string) =>
  new Option('-o, --out <folder>', help).argParser(parseFolder).default('.', 'this folder');
