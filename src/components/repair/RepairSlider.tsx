import type { ComponentProps } from 'react';

import { LabelledSlider } from '@/components/shared/LabelledSlider';
import { useEditor } from '@/hooks/useEditor';

/** A slider whose whole drag is one step to undo. */
export function RepairSlider(props: ComponentProps<typeof LabelledSlider>) {
  const editor = useEditor();
  const beginDrag = () => {
    editor.beginGesture('slider');
    return editor.endGesture;
  };
  return <LabelledSlider {...props} onDrag={beginDrag} />;
}
