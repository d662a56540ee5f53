import { useState, type ReactNode } from 'react';
import { View } from 'react-native';

import type { CheckReport } from '@/audio/checks';
import type { RenderPlan } from '@/audio/repair';
import { useChecks } from '@/components/review/useChecks';
import { Notice } from '@/components/shared/Notice';

interface Props {
  children: (plan: RenderPlan, report: CheckReport) => ReactNode;
  /** Of the note that says what is being waited for. A card that seldom has findings shows none. */
  waitingTestID?: string;
}

/** What a repair did to the edit on screen. It keeps its height while waiting, so the cards hold still. */
export function Findings({ children, waitingTestID }: Props) {
  const { plan, report, waitingText } = useChecks();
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
