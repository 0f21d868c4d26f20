import assert from 'node:assert/strict';
import { test } from 'node:test';
import { serverUrlOf } from './serverAddress.js';

test('a server address without a scheme is HTTPS, except on the local network', () => {
  assert.deepEqual(
    ['Plan.Example.com/', '192.168.1.20:4000', 'http://plan.example.com/sign-in'].map(serverUrlOf),
    ['https://plan.example.com', 'http://192.168.1.20:4000', 'http://plan.example.com'],
  );
  assert.equal(serverUrlOf('10.example.com'), 'https://10.example.com');
});
