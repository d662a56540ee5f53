import { useState } from 'react';
import { StyleSheet } from 'react-native';

import { Text } from '@/components/shared/Text';
import { useEditorState } from '@/hooks/useEditor';

/** Says why the picture is still, until it has moved once. */
export function PlayHint() {
  const playing = useEditorState((state) => state.transport.playing);
  const [hasPlayed, setHasPlayed] = useState(playing);
  if (playing && !hasPlayed) setHasPlayed(true);
  if (hasPlayed) return null;
  return (
    <Text variant="caption" style={styles.hint}>
      Press play to see the sound
    </Text>
  );
}

const styles = StyleSheet.create({
  hint: { position: 'absolute', left: 0, right: 0, bottom: 10, textAlign: 'center' },
});
