import * as v from 'valibot';

import { FORMAT_CHOICES } from '@/audio/export/options';

import { FORMAT_VERSION } from './fields';

export const template = v.picklist(['signalBars', 'radialPulse', 'gradientField']);

export const preferencesSchema = v.object({
  formatVersion: v.literal(FORMAT_VERSION),
  defaultFormat: v.picklist(['matchSource', ...FORMAT_CHOICES]),
  snapDefault: v.boolean(),
  defaultTemplate: template,
  waveformColor: v.string(),
});

export type Preferences = v.InferOutput<typeof preferencesSchema>;
export type Template = v.InferOutput<typeof template>;
