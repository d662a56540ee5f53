export { barEdges } from './bars';
export { MAX_CLIPPING_MARKS } from './clipping/locate';
export { widenByFloats } from './extremes';
export {
  clipsOnceLevelled,
  leavesAlone,
  levelledPeak,
  sourceLanes,
  takeLane,
  type Levelling,
} from './lanes';
export { BUCKET_FRAMES } from './layout';
export { openSignalIndex } from './open';
export { INDEX_FILE_NAME } from './pageFile';
export { isQuiet, type QuietRule } from './quiet';
export { sumTotals, totalsOfSamples, type Totals } from './totals';
export type { Bars, BarsRequest, IndexedAudio, SignalIndex } from './types';
