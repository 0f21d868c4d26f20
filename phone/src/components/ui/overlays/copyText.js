import { setStringAsync } from 'expo-clipboard';
import { showToast } from './toast';

export const copyText = (text, message = 'Copied') =>
  setStringAsync(text).then(
    () => showToast(message),
    (error) => showToast(error.message),
  );
