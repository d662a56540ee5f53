import { Segments } from '@/components/shared/Segments';
import { useEditor, useEditorState } from '@/hooks/useEditor';

export function HearingButtons() {
  const editor = useEditor();
  const hearing = useEditorState((state) => state.transport.hearing);
  return (
    <Segments
      label="Compare by ear"
      options={[
        { value: 'original', title: 'A · Original', testID: 'hear-original' },
        { value: 'repaired', title: 'B · Repaired', testID: 'hear-repaired' },
      ]}
      value={hearing}
      onChange={(which) => editor.setHearing(which)}
    />
  );
}
