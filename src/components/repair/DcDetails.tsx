import { failedChecks } from '@/audio/checks';
import { Notice } from '@/components/shared/Notice';

import { Findings } from './Findings';

export function DcDetails() {
  return (
    <Findings>
      {(_, { checks }) =>
        failedChecks(checks).dc && (
          <Notice
            tone="warning"
            message="The offset changes along the clip, so the fades bring some of it back. Shorter fades clear the check."
            testID="dc-note"
          />
        )
      }
    </Findings>
  );
}
