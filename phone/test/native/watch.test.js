// The phone's side of the link. The watch's own side is in watch/test.
import { randomUUID } from 'node:crypto';
import { onToday, stored } from './support/journey';
import { addDeck } from './support/pictures';
import { isAndroid } from './support/platform';
import { until } from './support/until';

const tileNamesOn = (watch, names) =>
  until(() =>
    expect(watch.lastSent('qrArtwork').body.tiles.map((tile) => tile?.name)).toEqual(names),
  );

if (isAndroid) {
  test('check 4: a capture made while the app is closed reaches the Inbox, and the watch gets its receipt', async () => {
    const { phone, user, project } = await onToday();
    await phone.kill();
    phone.watch.movePeer('nearby');
    const capture = { id: randomUUID(), userId: project.user.id, text: 'call investor' };
    phone.watch.receiveKept('capture', { ...capture, createdAt: Date.now() });
    phone.open();
    await stored(project, '/tasks', [{ title: 'call investor', status: 'inbox', source: 'watch' }]);
    await until(() =>
      expect(phone.watch.lastSent('receipt').body).toMatchObject({
        id: capture.id,
        outcome: 'saved',
      }),
    );
    await user.opensTab('Work');
    await user.taps('Inbox, 1');
    await user.sees('call investor');
  });

  test('check 8: assigning code B to tile 1 clears A’s slot and reaches the watch, and a sign-out clears the watch', async () => {
    const { phone, user, project } = await onToday(async (own, start) => {
      start.phone.watch.movePeer('nearby');
      await own.user.post('/qr-codes', { name: 'A', content: 'first', tileSlot: 1 });
      await own.user.post('/qr-codes', { name: 'B', content: 'second' });
    });
    await tileNamesOn(phone.watch, ['A', undefined]);
    await user.taps('QR codes');
    await user.taps(/^Tile 1/);
    await user.taps(/^B/, 'radio');
    await tileNamesOn(phone.watch, ['B', undefined]);
    await stored(project.user, '/qr-codes', [{ tileSlot: null }, { tileSlot: 1 }]);
    await user.taps('Back');
    await user.taps('Settings');
    await user.taps('Sign out');
    await tileNamesOn(phone.watch, [undefined, undefined]);
  });

  test('check 11: next on the watch moves the phone to slide 2, and the timer runs on both', async () => {
    const { phone, user, project } = await onToday(addDeck);
    await user.taps('Settings');
    await user.taps('Presentations');
    await user.taps(/^Seed pitch/);
    await user.taps('Present');
    await user.sees('No watch linked');
    phone.watch.movePeer('nearby');
    await user.sees('Watch linked');
    const talkId = phone.watch.lastSent('talk').body.id;
    phone.watch.receive('slide', { id: randomUUID(), talkId, step: 1 });
    await user.sees('Slide 2 of 2');
    phone.sleepUntil(Date.now() + 600_000);
    await user.sees(/^10:\d\d$/);
    phone.watch.receive('hello', { revision: 0, digest: null });
    await until(() => expect(phone.watch.lastSent('talk').body.elapsedMs).toBeGreaterThan(600_000));
    await user.taps('Close');
    await stored(project, '/presentations', [{ currentIndex: 1, timerState: 'paused' }]);
  });
} else {
  test('an iPhone shows its codes, and says that it supports no watch', async () => {
    const { user } = await onToday((own) =>
      own.user.post('/qr-codes', { name: 'Site', content: 'lumen' }),
    );
    await user.taps('QR codes');
    await user.sees(/^No watch is supported on iPhone/);
    await user.taps(/^Site/);
    await user.seesLabel('QR code Site');
  });
}
