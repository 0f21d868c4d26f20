// Apple's Vision, since ML Kit for iOS reports the device to Google and has no setting against it.
export { extractTextFromImage as recognizeLines } from 'expo-text-extractor';
