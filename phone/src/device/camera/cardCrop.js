import { cropOf } from '@startup-workspace/domain';
import { Dimensions, Platform } from 'react-native';

const isWide = ({ width, height }) => width > height;

/**
 * The part of a `photo` that lay inside the guide. The camera turns a photo to how the phone is held,
 * also while the screen stays upright, and a phone that points down at a card tips either way.
 */
export function cardCropOf(preview, photo) {
  // Unturned, Android's photo has the screen's shape. iOS cuts it to the preview's.
  const unturned = Platform.OS === 'android' ? Dimensions.get('screen') : preview;
  if (isWide(photo) === isWide(unturned)) return cropOf(preview, photo);
  const crop = cropOf(preview, { width: photo.height, height: photo.width });
  return { originX: crop.originY, originY: crop.originX, width: crop.height, height: crop.width };
}
