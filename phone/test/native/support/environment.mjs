// This file runs in plain Node, outside Jest's sandbox. It hands the tests what is not part of a phone.
import CanvasKitInit from 'canvaskit-wasm/full';
import { TestEnvironment } from 'jest-environment-node';
import sharp from 'sharp';
import * as api from '../../../../server/test/support/apiClient.js';
import { uploadCard } from '../../../../server/test/support/pictures.js';
import { TEST_NOON, TestServer } from '../../../../server/test/support/TestServer.js';

const canvasKit = CanvasKitInit();

export default class PhoneEnvironment extends TestEnvironment {
  customExportConditions = ['require', 'react-native'];

  async setup() {
    await super.setup();
    this.global.outside = {
      ...api,
      uploadCard,
      TestServer,
      TEST_NOON,
      sharp,
      CanvasKit: await canvasKit,
      node: { setTimeout, setImmediate, now: Date.now, Blob, FormData, Response, URL },
      setTimeZone: (zone) => (process.env.TZ = zone),
    };
  }
}
