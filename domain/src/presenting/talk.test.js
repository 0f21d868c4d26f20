import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { forAll } from '../../test/properties.js';
import {
  elapsedAt,
  presentationFieldsOf,
  slideWithin,
  talkTimes,
  timerAfter,
  timerOfPresentation,
} from './talk.js';

const IDLE = { timerState: 'idle', elapsedMs: 0, since: null };
const steps = fc.array(fc.tuple(fc.constantFrom('start', 'pause', 'reset'), fc.nat(10_000_000)));

test('the timer shows the time it has run since its last reset, and saving loses under a second', () => {
  forAll([steps], (actions) => {
    let [timer, now, run, isRunning] = [IDLE, 0, 0, false];
    for (const [action, wait] of actions) {
      timer = timerAfter(timer, action, now);
      isRunning = action === 'start';
      run = (action === 'reset' ? 0 : run) + (isRunning ? wait : 0);
      now += wait;
      assert.equal(elapsedAt(timer, now), run);
      const lost = run - elapsedAt(timerOfPresentation(presentationFieldsOf(timer)), now);
      assert.ok(lost >= 0 && lost < 1000);
    }
  });
});

test('a clock that is set back takes no time off, and a running timer without a start is paused', () => {
  assert.equal(elapsedAt({ timerState: 'running', elapsedMs: 5000, since: 900 }, 100), 5000);
  assert.deepEqual(
    timerOfPresentation({ timerState: 'running', elapsedSec: 7, timerStartedAt: null }),
    { timerState: 'paused', elapsedMs: 7000, since: null },
  );
});

test('elapsed and remaining time add up to the duration, and then count the overtime', () => {
  assert.deepEqual(talkTimes(65_900, 10), {
    elapsed: '1:05',
    remaining: '8:55',
    isOvertime: false,
  });
  assert.deepEqual(talkTimes(60_000, 1), { elapsed: '1:00', remaining: '0:00', isOvertime: false });
  assert.deepEqual(talkTimes(72_000, 1), { elapsed: '1:12', remaining: '0:12', isOvertime: true });
});

test('the position stays among the slides', () => {
  assert.deepEqual([slideWithin(-1, 3), slideWithin(3, 3), slideWithin(4, 0)], [0, 2, 0]);
});
