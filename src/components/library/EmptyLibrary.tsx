import { importAudio, importSample } from '@/actions/import';
import { Button } from '@/components/shared/Button';
import { Message } from '@/components/shared/Message';

import { MiniWaveform } from './MiniWaveform';

const PICTURE_OUTLINE = Array.from({ length: 72 }, (_, bar) => {
  const swell = Math.sin((bar / 71) * Math.PI) ** 1.5;
  return 84 * swell * (0.62 + 0.26 * Math.sin(bar * 0.52) + 0.12 * Math.sin(bar * 1.7));
});

export function ImportButton() {
  return (
    <Button
      kind="primary"
      icon="import"
      title="Import audio"
      onPress={() => void importAudio()}
      testID="import-audio"
    />
  );
}

export function EmptyLibrary() {
  return (
    <Message
      title="No projects yet"
      message="Keep just the part you want. Your audio never leaves this device."
      picture={
        <MiniWaveform
          outline={PICTURE_OUTLINE}
          frameCount={100}
          edits={[{ cut: { startFrame: 27, endFrame: 73 } }]}
          widthPt={232}
          heightPt={80}
          gripPt={10}
        />
      }
    >
      <ImportButton />
      <Button title="Try a sample" onPress={() => void importSample()} testID="import-sample" />
    </Message>
  );
}
