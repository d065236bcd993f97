import {
  ANALYSIS_VERSION,
  type Analysis,
  type AnalysisProgress,
  type AnalysisStage,
} from './analysis';
import { FeatureExtractor } from './features/featureExtractor';
import { findKey } from './key/key';
import { findRhythm } from './rhythm/rhythm';
import { reporting } from './steps';
import { describeForm } from './structure/describeForm';

export interface Analyser {
  /** 44.1 kHz stereo in pieces of any size. Neither array is kept. Most of the work is done here. */
  push(left: Float32Array, right: Float32Array): void;
  /** Yields often, so that the caller can show progress or stop asking. Call it once. */
  finish(): Generator<AnalysisProgress, Analysis>;
}

/** `expectedMs` only saves memory: the song may turn out longer or shorter. */
export function createAnalyser(expectedMs = 0): Analyser {
  const extractor = new FeatureExtractor(expectedMs);
  return {
    push: (left, right) => extractor.push(left, right),
    *finish() {
      const features = extractor.finish();
      const { durationMs, tuningCents } = features;
      const rhythm = yield* asStage('beats', findRhythm(features));
      const key = yield* asStage('key', findKey(features));
      const form = yield* asStage('sections', describeForm(features, rhythm));
      return { version: ANALYSIS_VERSION, durationMs, ...rhythm, key, tuningCents, ...form };
    },
  };
}

function* asStage<Result>(
  stage: AnalysisStage,
  work: Generator<number, Result>,
): Generator<AnalysisProgress, Result> {
  yield { stage, fraction: 0 };
  const result = yield* reporting(work, (fraction) => ({ stage, fraction }));
  yield { stage, fraction: 1 };
  return result;
}
