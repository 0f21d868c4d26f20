import { wearTransport } from '@startup-workspace/link/wear';
import { requireNativeModule } from 'expo';
import { Platform } from 'react-native';

/** Null on an iPhone, which Wear OS watches don't pair with. */
export const watchTransport =
  Platform.OS === 'android' ? wearTransport(requireNativeModule('WearLink')) : null;

export const openWatchFace = null;
