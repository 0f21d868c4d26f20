import { writesDayFirst } from '@startup-workspace/domain';
import { getLocales } from 'expo-localization';

let dayFirst;

/** Whether this device writes 15/1 for January 15. */
export const deviceWritesDayFirst = () =>
  (dayFirst ??= writesDayFirst(getLocales()[0].languageTag));
