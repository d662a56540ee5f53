import { useFocusEffect } from 'expo-router';
import { useCallback } from 'react';

import { dragsWaveform, isCuttingOut, type Editor } from '@/actions/editor';

import { useEditor } from './useEditor';

const REPEATING_KEYS = /^(arrow.+|[,.zy])$/i;

function shortcutFor(event: KeyboardEvent, editor: Editor): (() => void) | undefined {
  const state = editor.store.getState();
  const key = event.key.toLowerCase();
  const steps = event.shiftKey ? 100 : 1;
  const commands: Record<string, () => void> = {
    z: event.shiftKey ? editor.redo : editor.undo,
    y: editor.redo,
    arrowleft: () => editor.jumpToPause('previous'),
    arrowright: () => editor.jumpToPause('next'),
  };
  const plainKeys: Record<string, () => void> = {
    ' ': editor.togglePlay,
    arrowleft: () => editor.nudgePlayhead(-steps),
    arrowright: () => editor.nudgePlayhead(steps),
    arrowup: () => editor.zoom('in'),
    arrowdown: () => editor.zoom('out'),
    i: () => editor.setEdgeToPlayhead('start'),
    o: () => editor.setEdgeToPlayhead('end'),
    ',': () => editor.nudge(-1),
    '.': () => editor.nudge(1),
    '[': () => editor.jumpToPause('previous'),
    ']': () => editor.jumpToPause('next'),
    l: editor.toggleLoop,
    n: editor.newClip,
    x: isCuttingOut(state) ? editor.confirmCutOut : editor.beginCutOut,
    escape: editor.cancelCutOut,
  };
  // A key must not swap what a finger is holding for another clip or edge.
  if (event.altKey || (dragsWaveform(state) && key !== ' ')) return undefined;
  return (event.ctrlKey || event.metaKey ? commands : plainKeys)[key];
}

export function useEditorKeys(): void {
  const editor = useEditor();
  useFocusEffect(
    useCallback(() => {
      // A control reached with Tab keeps the space bar; one that was merely clicked does not.
      let tabbed = false;
      const onPointerDown = () => (tabbed = false);
      const onKeyDown = (event: KeyboardEvent) => {
        if (event.key === 'Tab') tabbed = true;
        const target = event.target as Element;
        const ownsKey =
          target.closest('input, textarea, [aria-modal]') ||
          (event.key === ' ' && tabbed) ||
          (event.key.startsWith('Arrow') && target.closest('[role=slider], [role=radio]'));
        const shortcut = ownsKey ? undefined : shortcutFor(event, editor);
        if (!shortcut) return;
        event.preventDefault();
        event.stopPropagation();
        if (!event.repeat || REPEATING_KEYS.test(event.key)) shortcut();
      };
      const listening = new AbortController();
      const options = { capture: true, signal: listening.signal };
      window.addEventListener('keydown', onKeyDown, options);
      window.addEventListener('pointerdown', onPointerDown, options);
      return () => listening.abort();
    }, [editor]),
  );
}
