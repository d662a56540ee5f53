import { View } from 'react-native';

import { failedChecks, type CheckReport } from '@/audio/checks';
import { formatDbfs } from '@/audio/numberText';
import type { RenderPlan } from '@/audio/repair';
import { Notice } from '@/components/shared/Notice';
import { useEditor, useEditorState } from '@/hooks/useEditor';

import { Findings } from './Findings';
import { describeTrim, whySilenceRemains } from './silenceText';
import { LevelSlider } from './sliders';

export function SilenceDetails() {
  return (
    <View>
      <LevelSlider setting="silenceThresholdDb" />
      <Findings waitingTestID="silence-note">
        {(plan, report) => <SilenceNotes plan={plan} report={report} />}
      </Findings>
    </View>
  );
}

function SilenceNotes({ plan, report }: { plan: RenderPlan; report: CheckReport }) {
  const editor = useEditor();
  const sampleRate = useEditorState((state) => state.source.sampleRate);
  const { allSilent } = plan.trimmed;
  const thresholdDb = report.clearingThresholdDb;
  return (
    <>
      <Notice
        tone={allSilent ? 'warning' : 'info'}
        message={describeTrim(plan, sampleRate)}
        testID="silence-note"
      />
      {failedChecks(report.checks).silence && !allSilent && (
        <Notice
          tone="warning"
          message={whySilenceRemains(plan)}
          action={
            thresholdDb === null
              ? null
              : {
                  title: `Trim at ${formatDbfs(thresholdDb, 0)}`,
                  onPress: () => editor.setRepair({ silenceThresholdDb: thresholdDb }),
                  testID: 'silence-suggestion',
                }
          }
          testID="silence-remains"
        />
      )}
    </>
  );
}
