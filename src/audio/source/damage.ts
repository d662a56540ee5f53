import type { FrameSpan } from '@/trim/types';

import { mergeSpans } from '../spans';

/** All projects share a store of a few megabytes, so no list in a record may grow freely. */
const MAX_DAMAGED_SPANS = 50;

export const mergeDamagedSpans = (spans: FrameSpan[]) => mergeSpans(spans, MAX_DAMAGED_SPANS);
