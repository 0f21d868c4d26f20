import { recognizeText } from '@infinitered/react-native-mlkit-text-recognition';

/** The lines of text in a picture, read on the device. iOS has a reader of its own. */
export const recognizeLines = async (uri) => (await recognizeText(uri)).text.split('\n');
