import { mkdirSync } from 'node:fs';
import { join } from 'node:path';

import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { ffmpeg } from '@test/reference';
import { device } from '@test/stand-ins/device';
import { outsideUri } from '@test/stand-ins/expo-file-system';

import { find, launchApp, Windows } from './app';

test('a file that launches the app opens in the editor, and one refused later shows why', async () => {
  const inbox = join(device.container, 'Documents/Inbox');
  mkdirSync(inbox);
  ffmpeg('-f', 'lavfi', '-i', 'sine=d=2', join(inbox, 'Memo.wav'));
  device.launchUrl = outsideUri(join(inbox, 'Memo.wav'));
  launchApp();
  expect(await find('detail-duration')).toHaveTextContent(/00:02\.000/);

  device.urlListeners.forEach((listener) => listener({ url: 'file:///elsewhere/a.wav' }));
  expect(await find('import-error')).toHaveTextContent(/Only a file from another app/);
  await waitFor(() => expect(screen.queryByTestId('start-field')).toBeNull());
});

if (Platform.OS === 'android') {
  test('a file opens in a second window, and the first still works once that closes', async () => {
    device.launchUrl = null;
    launchApp();
    await screen.findByLabelText('Settings');

    const path = join(device.root, 'Message.wav');
    ffmpeg('-f', 'lavfi', '-i', 'sine=d=1', path);
    device.launchUrl = outsideUri(path);
    screen.rerender(<Windows count={2} />);
    expect(await find('detail-duration')).toHaveTextContent(/00:01\.000/);

    device.launchUrl = null;
    screen.rerender(<Windows count={1} />);
    fireEvent.press(screen.getByLabelText('Continue here'));
    await find('import-audio');
    fireEvent.press(await screen.findByText('Message'));
    expect(await find('detail-duration')).toHaveTextContent(/00:01\.000/);
  });
}
