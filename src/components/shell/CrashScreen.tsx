import { router, type ErrorBoundaryProps } from 'expo-router';

import { describeError } from '@/audio/errors';
import { MessageScreen } from '@/components/shared/Message';

export function CrashScreen({ error, retry }: ErrorBoundaryProps) {
  const recover = () => {
    // The same screen would most likely fail again.
    router.dismissTo('/');
    void retry();
  };
  return (
    <MessageScreen
      title="This screen stopped working"
      message={`Your projects are kept.\n${describeError(error)}`}
      actionTitle="Back to Library"
      onAction={recover}
    />
  );
}
