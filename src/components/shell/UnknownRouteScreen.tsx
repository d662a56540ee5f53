import { router } from 'expo-router';

import { MessageScreen } from '@/components/shared/Message';

export function UnknownRouteScreen() {
  return (
    <MessageScreen
      title="Nothing here"
      message="This link leads nowhere, or to a project that has been deleted."
      actionTitle="Back to Library"
      onAction={() => router.dismissTo('/')}
    />
  );
}
