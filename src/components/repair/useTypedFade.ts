import { useState } from 'react';

import type { EditorState } from '@/actions/editor';
import { useEditor, useEditorState } from '@/hooks/useEditor';

import { readTypedFade } from './fadeText';

interface Typing {
  text: string;
  /** The field has been left. */
  ended: boolean;
  /** The document before the first key, and after the last. */
  before: EditorState['document'];
  after: EditorState['document'];
}

/**
 * Applies a fade key by key, since a phone's number pad has no Enter and leaving sends no blur. The
 * keys make one undo step. Any other change, such as Undo or another clip, ends the typing.
 */
export function useTypedFade(setting: 'fadeInMs' | 'fadeOutMs') {
  const editor = useEditor();
  const [last, setLast] = useState<Typing | null>(null);
  const typing = useEditorState((state) => (state.document === last?.after ? last : null));
  const open = typing?.ended ? null : typing;
  const read = typing && readTypedFade(typing.text);

  return {
    text: open?.text,
    /** Half of "0.8s" is unreadable too, so that is said only once the field is left. */
    problem: read === 'tooLong' || (read === 'unreadable' && !open) ? read : null,
    type(text: string) {
      const before = open?.before ?? editor.store.getState().document;
      const ms = readTypedFade(text);
      editor.setRepair(typeof ms === 'number' ? { [setting]: ms } : {}, before);
      setLast({ text, ended: false, before, after: editor.store.getState().document });
    },
    end: () => setLast(typing && { ...typing, ended: true }),
  };
}
