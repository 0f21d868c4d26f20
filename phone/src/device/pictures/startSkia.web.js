import { LoadSkiaWeb } from '@shopify/react-native-skia/lib/module/web/LoadSkiaWeb';

export const startSkia = () => LoadSkiaWeb({ locateFile: (file) => `/${file}` });
