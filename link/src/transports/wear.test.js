import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { fakeWearLink } from '../../test/fakeWearLink.js';
import { WatchLink } from '../WatchLink.js';
import { wearTransport } from './wear.js';

const HELLO = { revision: 0, digest: null };

function opened(t, { peer, isAvailable = true }) {
  t.mock.timers.enable({ apis: ['setTimeout'] });
  const device = Object.assign(fakeWearLink({ peer }), { isAvailable });
  const link = new WatchLink(wearTransport(device.native));
  link.open({});
  async function aMinuteLater() {
    for (let second = 0; second < 60; second += 1) {
      await nextTurn();
      t.mock.timers.tick(1000);
    }
    await nextTurn();
  }
  return { device, link, aMinuteLater };
}

test('without Wear OS’s services, they are asked about once and never called', async (t) => {
  const { device, link, aMinuteLater } = opened(t, { peer: 'none', isAvailable: false });
  link.send('hello', HELLO);
  await aMinuteLater();
  assert.deepEqual(device.calls, ['isAvailable']);
});

test('nothing polls before a watch comes, or after it has gone', async (t) => {
  const { device, link, aMinuteLater } = opened(t, { peer: 'none' });
  await aMinuteLater();
  assert.deepEqual(device.calls, ['isAvailable', 'findPeer']);

  for (const [place, isReachable] of [
    ['nearby', true],
    ['distant', false],
    ['nearby', true],
    ['none', false],
  ]) {
    device.movePeer(place);
    await aMinuteLater();
    assert.equal(link.isReachable, isReachable, place);
  }
  device.calls.length = 0;
  await aMinuteLater();
  assert.deepEqual(device.calls, []);
});

test('a watch that is paired while the app runs is linked by its first message', async (t) => {
  const { device, link, aMinuteLater } = opened(t, { peer: 'nearby', isAvailable: false });
  await aMinuteLater();
  device.receive('hello', HELLO);
  link.send('hello', HELLO);
  await nextTurn();
  assert.deepEqual([link.isReachable, device.sent.length], [true, 1]);
});
