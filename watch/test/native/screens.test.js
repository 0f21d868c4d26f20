// The watch app with its Android files, and stand-ins for the Kotlin. No device is involved.
import { randomUUID } from 'node:crypto';
import { act, configure, fireEvent, render, screen } from '@testing-library/react-native';
import { requireNativeModule } from 'expo';
import { Linking } from 'react-native';
import { App } from '../../src/App';
import { link } from './nativeModules';

// Generous, since it only bounds a failure.
configure({ asyncUtilTimeout: 60_000 });
jest.useFakeTimers();

const tell = (...message) => act(async () => link.receiveKept(...message));
async function press(name) {
  const button = await screen.findByRole('button', { name });
  await act(async () => fireEvent.press(button));
}

test('the complications open the stored code and dictation, and the remote and a sign-out work', async () => {
  const artwork = {
    revision: 1,
    digest: 'a',
    userId: randomUUID(),
    tiles: [{ name: 'Site', rows: ['10', '01'] }, null],
  };
  link.receiveKept('qrArtwork', artwork);
  Linking.getInitialURL.mockResolvedValue('startupworkspace://tile1');
  render(<App />);
  await press(/^QR code Site/);

  requireNativeModule('Dictation').ask.mockResolvedValue('call investor');
  await act(async () =>
    Linking.addEventListener.mock.calls[0][1]({ url: 'startupworkspace://capture' }),
  );
  expect(await screen.findByText('Pending')).toBeOnTheScreen();
  const { body, key } = link.lastSent('capture');
  expect([body.text, key]).toEqual(['call investor', `capture/${body.id}`]);

  // The phone's listener has it, and its app is closed. That is no failure, however long it lasts.
  for (let round = 0; round < 4; round += 1) {
    await act(async () => link.emit('onHeld', { key }));
    await act(() => jest.advanceTimersByTimeAsync(32_000));
  }
  expect(screen.getByText('Open the phone app to file it.')).toBeOnTheScreen();
  await act(() => jest.advanceTimersByTimeAsync(32_000));
  await press('Retry call investor');
  await tell('receipt', { id: body.id, outcome: 'saved', reason: null });
  expect(await screen.findByText('Synced')).toBeOnTheScreen();

  await press('Back');
  const talk = {
    id: randomUUID(),
    openedAt: 1,
    revision: 1,
    isOver: false,
    currentIndex: 0,
    slideCount: 3,
  };
  await act(async () =>
    link.receive('talk', { ...talk, durationMin: 5, elapsedMs: 0, timerState: 'idle' }),
  );
  await press(/^Presenter/);
  await press('Next slide');
  expect(link.lastSent('slide')).toMatchObject({ body: { talkId: talk.id, step: 1 }, key: null });

  await tell('qrArtwork', { revision: 2, digest: 'b', userId: null, tiles: [null, null] });
  expect(await screen.findByText('Open the phone app to sign in')).toBeOnTheScreen();
});
