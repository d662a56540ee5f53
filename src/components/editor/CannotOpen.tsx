import { MessageScreen } from '@/components/shared/Message';
import { showLibrary } from '@/components/shell/navigation';

export function CannotOpen({ message }: { message: string }) {
  return (
    <MessageScreen
      title="Can't open this project"
      message={message}
      actionTitle="Back to Library"
      onAction={showLibrary}
    />
  );
}
