import * as v from 'valibot';

import { exportFormat } from './export';
import { FORMAT_VERSION } from './fields';

export const template = v.picklist(['signalBars', 'radialPulse', 'gradientField']);

export const preferencesSchema = v.object({
  formatVersion: v.literal(FORMAT_VERSION),
  defaultFormat: exportFormat,
  snapDefault: v.boolean(),
  defaultTemplate: template,
  waveformColor: v.string(),
});

export type Preferences = v.InferOutput<typeof preferencesSchema>;
export type Template = v.InferOutput<typeof template>;
