import { useState, type ReactNode } from 'react';
import { View } from 'react-native';

import { currentPlan, currentReport } from '@/actions/editor';
import type { CheckReport } from '@/audio/checks';
import type { RenderPlan } from '@/audio/repair';
import { useWaitingText } from '@/components/review/useChecks';
import { Notice } from '@/components/shared/Notice';
import { useEditorState } from '@/hooks/useEditor';

interface Props {
  children: (plan: RenderPlan, report: CheckReport) => ReactNode;
  /** Of the note that says what is being waited for. A card that seldom has findings shows none. */
  waitingTestID?: string;
}

/** What a repair did to the edit on screen. It keeps its height while waiting, so the cards hold still. */
export function Findings({ children, waitingTestID }: Props) {
  const plan = useEditorState(currentPlan);
  const report = useEditorState(currentReport);
  const waitingText = useWaitingText();
  const [heightPt, setHeightPt] = useState(0);
  return (
    <View
      style={!report && { minHeight: heightPt }}
      onLayout={({ nativeEvent }) => setHeightPt(nativeEvent.layout.height)}
    >
      {plan && report && children(plan, report)}
      {waitingText !== null && waitingTestID !== undefined && (
        <Notice tone="info" message={waitingText} testID={waitingTestID} />
      )}
    </View>
  );
}
