import { ImageFormat, Skia } from '@shopify/react-native-skia';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';

/**
 * Renders a manipulator's `steps` over white. On a phone it cannot fill a background, so Skia does.
 * `hold(bitmap)` takes what must be released afterwards.
 */
export async function renderOnWhite(steps, hold) {
  const image = hold(await steps.renderAsync());
  const { base64 } = await image.saveAsync({ format: SaveFormat.PNG, base64: true });
  const picture = hold(Skia.Image.MakeImageFromEncoded(hold(Skia.Data.fromBase64(base64))));
  const surface = hold(Skia.Surface.Make(image.width, image.height));
  const canvas = surface.getCanvas();
  canvas.clear(Skia.Color('white'));
  canvas.drawImage(picture, 0, 0);
  const flat = hold(surface.makeImageSnapshot()).encodeToBase64(ImageFormat.JPEG, 100);
  return hold(ImageManipulator.manipulate(`data:image/jpeg;base64,${flat}`)).renderAsync();
}
