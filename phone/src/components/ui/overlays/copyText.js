import { setStringAsync } from 'expo-clipboard';
import { reporting } from '../../editing/perform';
import { showToast } from './toast';

export const copyText = (text, message = 'Copied') =>
  reporting(setStringAsync(text).then(() => showToast(message)));
