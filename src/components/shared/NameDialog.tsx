import { useState } from 'react';
import { safeParse } from 'valibot';

import { describeError } from '@/audio/errors';
import { typedNameSchema } from '@/storage/names';

import { Button, ButtonRow } from './Button';
import { Dialog } from './Dialog';
import { TextField } from './TextField';

interface FormProps {
  currentName: string;
  onSave: (name: string) => void | Promise<void>;
  onClose: () => void;
}

export function NameDialog({
  title,
  visible,
  ...form
}: FormProps & { title: string; visible: boolean }) {
  return (
    <Dialog visible={visible} title={title} onClose={form.onClose}>
      {visible && <NameForm {...form} />}
    </Dialog>
  );
}

function NameForm({ currentName, onSave, onClose }: FormProps) {
  const [name, setName] = useState(currentName);
  const [error, setError] = useState<string | null>(null);

  const save = async () => {
    const checked = safeParse(typedNameSchema, name);
    if (!checked.success) return setError(checked.issues[0].message);
    try {
      await onSave(checked.output);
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
      <ButtonRow>
        <Button title="Cancel" onPress={onClose} />
        <Button title="Save" kind="primary" onPress={() => void save()} />
      </ButtonRow>
    </>
  );
}
