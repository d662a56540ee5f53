import type { VerificationItem } from '../types';

export const VERIFICATION_LABELS: Record<VerificationItem['id'], string> = {
  decodes: 'Decodes',
  sampleRate: 'Sample rate',
  channels: 'Channels',
  duration: 'Duration',
  clipping: 'No clipping',
  edges: 'Sound',
};
