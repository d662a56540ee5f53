import { StyleSheet, View } from 'react-native';

import { activeEdit } from '@/actions/editor';
import type { CheckReport } from '@/audio/checks';
import { MIX_CANCELS_MESSAGE } from '@/audio/export/obstacles';
import type { MonoFrom } from '@/audio/types';
import { Notice } from '@/components/shared/Notice';
import { Segments } from '@/components/shared/Segments';
import { useEditor, useEditorState } from '@/hooks/useEditor';

import { Findings } from './Findings';

export function MonoDetails() {
  const editor = useEditor();
  const channels = useEditorState((state) => state.source.channels);
  const monoFrom = useEditorState((state) => activeEdit(state).repair.monoFrom);
  return (
    <View>
      <View style={styles.sides}>
        <Segments<MonoFrom>
          label="Take mono from"
          options={[
            { value: 'left', title: 'Left', testID: 'mono-left' },
            { value: 'both', title: channels > 2 ? 'All' : 'Both', testID: 'mono-both' },
            { value: 'right', title: 'Right', testID: 'mono-right' },
          ]}
          value={monoFrom}
          onChange={(side) => editor.setRepair({ monoFrom: side })}
        />
      </View>
      <Findings>{(_, report) => <SideAdvice report={report} monoFrom={monoFrom} />}</Findings>
    </View>
  );
}

function SideAdvice({ report, monoFrom }: { report: CheckReport; monoFrom: MonoFrom }) {
  const editor = useEditor();
  const { liveSide, mixCancels } = report;
  const side = liveSide ?? (mixCancels ? 'left' : null);
  if (side === null || side === monoFrom) return null;
  const loss = monoFrom === 'both' ? ', so the mix is only quieter' : '';
  return (
    <Notice
      tone="warning"
      message={
        liveSide
          ? `The ${liveSide === 'left' ? 'right' : 'left'} side has next to no sound${loss}.`
          : MIX_CANCELS_MESSAGE
      }
      action={{
        title: `Use ${side}`,
        onPress: () => editor.setRepair({ monoFrom: side }),
        testID: 'mono-suggestion',
      }}
      testID="mix-note"
    />
  );
}

const styles = StyleSheet.create({ sides: { paddingHorizontal: 16, paddingVertical: 10 } });
