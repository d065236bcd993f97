import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { fseqPieces } from '@/engine/fseq/writer';
import { useCommand } from '../../support/command';
import { EXAMPLES, testWithExamples } from '../../support/examples';

/** A blinking lamp, and a mirror that is sent this many commands. */
function sequence(commandCount: number): Uint8Array {
  const track = (byteAt: (second: number) => number) =>
    new Uint8Array(2_000).map((_, frame) => byteAt(Math.floor(frame / 50)));
  const channels = new Map([
    ['left_signature', track((second) => 255 * (second % 2))],
    ['left_mirror', track((second) => (second < commandCount ? [191, 63][second % 2] : 0))],
  ] as const);
  return Buffer.concat([...fseqPieces({ frameMs: 20, frameCount: 2_000, channels })]);
}

const { run } = useCommand({
  'busy.fseq': sequence(19),
  'over.fseq': sequence(22),
  'cut.fseq': sequence(2).subarray(0, 9_000),
});

function check(...args: string[]) {
  const { status, stdout } = run(['check', '--json', ...args]);
  return { status, ...JSON.parse(stdout) };
}

test.each([
  ['busy.fseq', 0, 'warn', { rule: 'closure_near_cap', level: 'warn', channel: 35, count: 19 }],
  ['over.fseq', 1, 'fail', { rule: 'closure_cap', level: 'fail', channel: 35, count: 22, max: 20 }],
  ['cut.fseq', 1, 'fail', { rule: 'format', level: 'fail', field: 'size' }],
])('%s exits with %i and is "%s"', (name, status, state, violation) => {
  expect(check(name)).toMatchObject({ status, state, violations: [violation] });
});

test('without --json it speaks in sentences', () => {
  expect(run(['check', 'over.fseq']).stdout).toContain('Left mirror: 22 commands, limit 20.');
});

testWithExamples("the maker's examples get their expected verdicts", () => {
  const { files } = JSON.parse(readFileSync(join(EXAMPLES, 'expected.json'), 'utf8'));
  for (const [name, { breaks, state }] of Object.entries(files)) {
    for (const model of ['X', 'S']) {
      const verdict = check(join(EXAMPLES, name), '--model', model);
      const expected = breaks
        .filter(({ onlyOn = model }) => onlyOn === model)
        .flatMap(({ rule, level, channels = [''] }) =>
          channels.map((at) => `${level} ${rule} ${at}`),
        );
      const found = verdict.violations.map(
        ({ rule, level, channel = '' }) => `${level} ${rule} ${rule === 'short_on' ? '' : channel}`,
      );
      expect([name, verdict.state, new Set(found)]).toEqual([
        name,
        state[model],
        new Set(expected),
      ]);
    }
  }
});
