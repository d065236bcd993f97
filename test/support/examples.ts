import { resolve } from 'node:path';

const { DATA } = process.env;

/** The car maker's example shows, which are not ours to publish. */
export const EXAMPLES = resolve(DATA ?? '', 'car/examples');

export const testWithExamples = DATA ? test : test.skip;
