// A picture is kept as base64 JPEG, which both platforms can store and show.
import { bytesIn, LIMITS } from '@startup-workspace/domain';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import { renderOnWhite } from './whiteBackground';

const QUALITIES = [0.85, 0.6, 0.35, 0.15];
const JPEG_URI = /^data:image\/jpeg|\.jpe?g$/i;

export const uriOf = (base64) => `data:image/jpeg;base64,${base64}`;

async function render(uri, crop, hold) {
  const steps = hold(ImageManipulator.manipulate(uri));
  if (crop) steps.crop(crop);
  const { width, height } = crop ?? hold(await steps.renderAsync());
  if (Math.max(width, height) > LIMITS.picturePixels)
    steps.resize({ [width >= height ? 'width' : 'height']: LIMITS.picturePixels });
  // JPEG has no transparency, and would turn it black. A camera's photo has none to begin with.
  return hold(
    await (crop || JPEG_URI.test(uri) ? steps.renderAsync() : renderOnWhite(steps, hold)),
  );
}

/** The picture at `uri` as `{ uri, base64 }`: cut to `crop`, at most 1600 pixels long, and within `mostBytes`. */
export async function compressed(uri, { crop, mostBytes = LIMITS.mediaBytes } = {}) {
  // A photo's bitmap takes some 50 MB, which would stay until the next garbage collection.
  const bitmaps = [];
  const hold = (bitmap) => bitmaps.push(bitmap) && bitmap;
  try {
    const image = await render(uri, crop, hold);
    let picture;
    for (const compress of QUALITIES) {
      picture = await image.saveAsync({ format: SaveFormat.JPEG, compress, base64: true });
      if (bytesIn(picture.base64) <= mostBytes) break;
    }
    return picture;
  } finally {
    // Expo's objects are released, and Skia's disposed of.
    for (const bitmap of bitmaps.filter(Boolean).reverse())
      (bitmap.release ?? bitmap.dispose).call(bitmap);
  }
}
