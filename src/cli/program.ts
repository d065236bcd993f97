import type { Worker } from 'node:worker_threads';
import { Command, CommanderError } from 'commander';
import { description, name, version } from '../../package.json';
import type { AnalyseOptions } from './commands/analyse';
import type { CheckOptions } from './commands/check';
import type { MakeOptions } from './commands/make';
import { threadsOf, type Threads } from './decoding/threads';
import { closuresOption, intensityOption, modelOption, outOption, seedOption } from './options';
import { EXIT, complain } from './refusal';

const EPILOGUE = `
Examples:
  ${name} make song.mp3 --model x --closures all --out /Volumes/USB
  ${name} analyse *.mp3 --out analyses --plot
  ${name} check LightShow/lightshow.fseq --model x --json

Exit status: 0 for success or a warning, 1 for a refused file or a failing show,
2 for a wrong call. Nothing is uploaded. Independent of Tesla, Inc.`;

const HINTS: Partial<Record<string, string>> = {
  'commander.excessArguments': 'Give one file, and put quotes round a name or a list with spaces.',
  'commander.unknownOption': 'If that is a file, put ./ before it. Add --help to see the options.',
};

/** Commander has already said what was wrong, or shown the help. */
function endWrongCall({ code, exitCode }: CommanderError): void {
  if (exitCode === 0) return;
  if (code !== 'commander.help') console.error(HINTS[code] ?? 'Add --help to see how to call it.');
  process.exitCode = EXIT.wrongCall;
}

/** Each command's code is loaded when it runs. */
function declareCommands(threads: Threads): Command {
  const program = new Command(name)
    .description(description)
    .version(version)
    .addHelpText('after', EPILOGUE)
    .exitOverride();

  program
    .command('make')
    .summary('turn a song into a show')
    .description('Turns a song into LightShow/lightshow.fseq and lightshow.wav, ready for the car.')
    .argument('<song>', 'an mp3, m4a, aac or wav file, from 3 seconds to 4 hours')
    .addOption(modelOption())
    .addOption(closuresOption())
    .addOption(intensityOption())
    .addOption(seedOption())
    .addOption(outOption('where the LightShow folder goes, such as a USB drive'))
    .option('-f, --force', 'replace a show that is already there')
    .action(async (song: string, options: MakeOptions) =>
      (await import('./commands/make')).make(song, options, threads),
    );

  program
    .command('analyse')
    .alias('analyze')
    .summary('save the beats, tempo, key and sections of songs')
    .description('Saves the beats, tempo, key and sections of each song as <name>.json.')
    .argument('<songs...>', 'mp3, m4a, aac or wav files')
    .addOption(outOption('where the results go'))
    .option('-p, --plot', 'also draw <name>.png: a spectrogram with the beats and sections')
    .action(async (songs: string[], options: AnalyseOptions) =>
      (await import('./commands/analyse')).analyse(songs, options, threads),
    );

  program
    .command('check')
    .summary('test a show against the rules of the car')
    .description('Tests a show, made here or anywhere else, against the rules of the car.')
    .argument('<show>', 'an .fseq file')
    .addOption(modelOption())
    .option('-j, --json', 'print {state, violations, budgets} for a script to read')
    .action(async (show: string, options: CheckOptions) =>
      (await import('./commands/check')).check(show, options),
    );

  return program;
}

/** Does what the command line asks. `workers` are there if it may ask for decoding. */
export async function run(workers: readonly Worker[]): Promise<void> {
  // A reader such as `head` may leave early, which is no reason to drop the work.
  process.stdout.on('error', (error: NodeJS.ErrnoException) => {
    if (error.code !== 'EPIPE') complain(error);
  });

  const threads = threadsOf(workers);
  try {
    await declareCommands(threads).parseAsync();
  } catch (error) {
    if (error instanceof CommanderError) endWrongCall(error);
    else complain(error);
  } finally {
    threads.stop();
  }
}
