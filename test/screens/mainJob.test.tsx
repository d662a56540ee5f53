import { join } from 'node:path';

import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { ffmpeg, ffmpegDecode } from '@test/reference';
import { chooseNewFolder, device, filesUnder } from '@test/stand-ins/device';

import { find, launchApp, press, typeTime } from './app';
import {
  dragStartToMiddle,
  expectGripsClearOfBackGesture,
  expectTimeLeftToRight,
} from './waveform';

function putToneOnPhone(name: string): string {
  const path = join(device.root, name);
  ffmpeg('-f', 'lavfi', '-i', 'aevalsrc=0.5*sin(1400*t+1)|0.4*sin(900*t):s=48000:d=10', path);
  device.pickedFile = { path };
  return path;
}

const expectText = (testId: string, text: string | RegExp) =>
  waitFor(() => expect(screen.getByTestId(testId)).toHaveTextContent(text));

test('every screen renders, and a recording is trimmed, verified and saved', async () => {
  const sourcePath = putToneOnPhone('Interview.wav');
  const folder = chooseNewFolder();
  launchApp();
  await screen.findByText('No projects yet');

  await press('import-audio');
  await find('start-handle');
  await expectText('detail-sample-rate', /48000/);
  await expectText('detail-duration', /00:10\.000/);
  await expectGripsClearOfBackGesture();
  expectTimeLeftToRight();

  await dragStartToMiddle();
  await waitFor(() =>
    expect(screen.getByTestId('start-field')).toHaveDisplayValue(/^00:0(4\.99|5\.00)\d$/),
  );
  await waitFor(() => expect(device.hapticCount).toBeGreaterThan(0));
  await press('fine-tune');
  await press('snap-toggle');
  await typeTime('start', '1');
  await typeTime('end', '4');
  await typeTime('start', '6');
  await find('field-error');
  expect(screen.getByTestId('length-field')).toHaveDisplayValue('00:03.000');

  await press('cut-out');
  await typeTime('end', '3');
  await typeTime('start', '2');
  await press('cut-out-confirm');
  await screen.findByLabelText('Length · keeps 2.0 s');
  await press('clip-new');
  await press('clip-list');
  await waitFor(() => expect(screen.getAllByTestId('clip-row')).toHaveLength(2));
  fireEvent.press(screen.getByLabelText('Close the list'));
  await press('undo');
  await press('undo');
  await screen.findByLabelText('Length');

  await press('stage-review');
  await find('signal-bars');
  await expectText('check-peak', /6\.0 dBFS/);
  await press('stage-repair');
  await find('normalize-toggle');

  await press('stage-export');
  await press('export-run');
  await expectText('export-status', 'saved');
  await expectText('export-digest', /^[0-9a-f]{64}$/);
  const [savedName] = filesUnder(folder);
  const cut = ffmpegDecode(sourcePath).samples.map((channel) => channel.slice(48_000, 192_000));
  const saved = ffmpegDecode(join(folder, savedName)).samples;
  expect(
    saved.map((channel, at) =>
      Buffer.compare(Buffer.from(channel.buffer), Buffer.from(cut[at].buffer)),
    ),
  ).toEqual([0, 0]);

  device.pickedFolder = null;
  await press('format-m4a');
  await press('export-run');
  await expectText('export-status', 'verified');

  await press('export-history');
  await waitFor(() => expect(screen.getAllByTestId('export-row')).toHaveLength(2));
  fireEvent.press(screen.getByLabelText('Back'));
  await press('editor-done');
  await expectText('project-row', /Interview/);
  await press('open-settings');
  await find('default-snap');
});
