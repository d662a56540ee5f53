import { useState } from 'react';
import { safeParse } from 'valibot';

import { renameProject } from '@/actions/manage';
import { describeError } from '@/audio/errors';
import { Button } from '@/components/shared/Button';
import { Dialog } from '@/components/shared/Dialog';
import { DialogButtons } from '@/components/shared/DialogBox';
import { TextField } from '@/components/shared/TextField';
import { libraryStore } from '@/storage/library';
import { projectNameSchema } from '@/storage/schema';

interface Props {
  projectId: string;
  visible: boolean;
  onClose: () => void;
}

export function RenameDialog({ projectId, visible, onClose }: Props) {
  return (
    <Dialog visible={visible} title="Rename project" onClose={onClose}>
      {visible && <NameForm projectId={projectId} onClose={onClose} />}
    </Dialog>
  );
}

function NameForm({ projectId, onClose }: Omit<Props, 'visible'>) {
  const [name, setName] = useState(
    () => libraryStore.getState().records[projectId]?.project.name ?? '',
  );
  const [error, setError] = useState<string | null>(null);

  const save = async () => {
    const checked = safeParse(projectNameSchema, name);
    if (!checked.success) return setError(checked.issues[0].message);
    try {
      await renameProject(projectId, checked.output);
      onClose();
    } catch (failure) {
      setError(describeError(failure));
    }
  };

  return (
    <>
      <TextField
        label="Name"
        value={name}
        error={error}
        onChangeText={(typed) => {
          setName(typed);
          setError(null);
        }}
        onSubmitEditing={() => void save()}
        autoFocus
        selectTextOnFocus
        returnKeyType="done"
        submitBehavior="submit"
        testID="name-field"
      />
      <DialogButtons>
        <Button title="Cancel" onPress={onClose} />
        <Button title="Save" kind="primary" onPress={() => void save()} />
      </DialogButtons>
    </>
  );
}
