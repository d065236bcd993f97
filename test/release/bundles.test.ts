import { readFileSync, readdirSync } from 'node:fs';
import { join } from 'node:path';

function scriptsIn(folder: string, extension: RegExp): string {
  const files = readdirSync(folder, { recursive: true, encoding: 'utf8' }).filter((path) =>
    extension.test(path),
  );
  return files.map((path) => readFileSync(join(folder, path), 'utf8')).join('\n');
}

/** Property names, which minifying keeps, of the fakes for the store, the cloud, the share sheet and the drive. */
const FAKES = [
  'approvePendingPurchase',
  'nextPurchase',
  'dismissesShare',
  'pickedFolder:',
  'mayFail',
];

test('the marks that are looked for are really those of the fakes', () => {
  const fakes = scriptsIn('test/support', /\.tsx?$/);
  expect(FAKES.filter((mark) => !fakes.includes(mark))).toEqual([]);
});

test.each([
  ['web', 'browser'],
  ['web-unlocked', 'selfHosted'],
  ['ios', 'store'],
  ['android', 'store'],
])('the %s bundle is the %s edition, and holds no fake', (target, edition) => {
  const bundle = scriptsIn(join('dist', target), /\.js$/);
  expect(
    [...bundle.matchAll(/\{kind:"(browser|selfHosted|store)"/g)].map(([, kind]) => kind),
  ).toEqual([edition]);
  expect(FAKES.filter((mark) => bundle.includes(mark))).toEqual([]);
});
