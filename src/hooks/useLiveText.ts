import type { Ref } from 'react';

import type { EditorState } from '@/actions/editor';

import { useLiveState } from './useEditor';

export type TextOf = (state: EditorState) => string;

/**
 * Words that follow a gesture or playback, and a ref for the text or field that shows them. A phone
 * renders them, since that holds up no frame of its UI thread.
 */
export function useLiveText<Host>(textOf: TextOf): [text: string, ref?: Ref<Host>] {
  return [useLiveState(textOf)];
}
