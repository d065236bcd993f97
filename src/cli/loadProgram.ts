import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { Script } from 'node:vm';
import type * as Program from './program';

// The build puts both files beside the command. Compiled code fits only the Node that made it.
const SOURCE = join(__dirname, 'program.cjs');
const CACHE = join(
  __dirname,
  `program-${process.version}-${process.platform}-${process.arch}.cache`,
);

type Bundle = (module: { exports?: typeof Program }, require: NodeJS.Require) => typeof Program;

/** As `require`, but with V8's code cache, which saves a tenth of a short song's time. */
export function loadProgram() {
  const source = `function (module, require) {${readFileSync(SOURCE, 'utf8')}\nreturn module.exports;}`;
  const cachedData = existsSync(CACHE) ? readFileSync(CACHE) : undefined;
  const script = new Script(`(${source})`, { filename: SOURCE, cachedData });
  return {
    run: (script.runInThisContext() as Bundle)({}, require).run,
    /** Keeps every function that has run so far. */
    saveCache: () => writeFileSync(CACHE, script.createCachedData()),
  };
}
