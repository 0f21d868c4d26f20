import { createWorker } from 'tesseract.js';

// Left to its defaults, tesseract.js would fetch these from another host.
const OWN_FILES = {
  workerPath: '/ocr/worker.min.js',
  corePath: '/ocr/tesseract-core-simd-lstm.wasm.js',
  langPath: '/ocr',
  workerBlobURL: false,
};

export function recognizeLines(uri) {
  return new Promise((resolve, reject) => {
    async function read() {
      // A failure to load is told only to the handler, and would leave the promise waiting.
      const worker = await createWorker('eng', 1, {
        ...OWN_FILES,
        cacheMethod: 'none',
        errorHandler: reject,
      });
      const { data } = await worker.recognize(uri).finally(() => worker.terminate());
      return data.text.split('\n');
    }
    read().then(resolve, reject);
  });
}
