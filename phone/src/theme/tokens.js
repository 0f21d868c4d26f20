export const lightColors = {
  primary: '#1976d2',
  onPrimary: '#ffffff',
  // The primary blue is short of 4.5:1 on the page's grey, so text uses a darker one.
  link: '#1565c0',
  onSelected: '#004ba0',
  secondary: '#00796b',
  page: '#f5f7fa',
  card: '#ffffff',
  shell: '#faf9f8',
  tile: '#f7f6f5',
  chip: '#eceff1',
  selected: 'rgba(25,118,210,0.12)',
  pressed: 'rgba(0,0,0,0.06)',
  border: 'rgba(32,31,30,0.08)',
  outline: 'rgba(0,0,0,0.45)',
  track: '#e1e6ec',
  text: 'rgba(0,0,0,0.87)',
  muted: 'rgba(0,0,0,0.6)',
  error: '#d32f2f',
  errorText: '#c62828',
  errorTint: '#fdecec',
  warning: '#b45309',
  warningTint: '#fff3e4',
  success: '#2e7d32',
  successTint: '#eaf5ea',
  inverse: '#262b31',
  onInverse: '#ffffff',
  inverseLink: '#90caf9',
  scrim: 'rgba(0,0,0,0.4)',
};

export const darkColors = {
  primary: '#64b5f6',
  onPrimary: '#06233d',
  link: '#90caf9',
  onSelected: '#bbdefb',
  secondary: '#00796b',
  page: '#11151b',
  card: '#1b1f26',
  shell: '#11151b',
  tile: '#262b31',
  chip: '#262b31',
  selected: 'rgba(100,181,246,0.18)',
  pressed: 'rgba(255,255,255,0.08)',
  border: 'rgba(255,255,255,0.08)',
  outline: 'rgba(255,255,255,0.5)',
  track: '#333a43',
  text: 'rgba(255,255,255,0.92)',
  muted: 'rgba(255,255,255,0.68)',
  error: '#ff8a80',
  errorText: '#ff8a80',
  errorTint: '#3a2224',
  warning: '#ffb74d',
  warningTint: '#372b19',
  success: '#81c784',
  successTint: '#1c2f21',
  inverse: '#e6e9ed',
  onInverse: '#11151b',
  inverseLink: '#004ba0',
  scrim: 'rgba(0,0,0,0.6)',
};

export const radius = { card: 8, search: 10, tile: 12, chip: 18, sheet: 22 };

export const PAGE_PADDING = 16;
export const TOUCH_SIZE = 44;
/** The least height of a task's row. */
export const ROW_HEIGHT = 60;
export const COLUMN_WIDTH = 680;
/** Room under a list, so that the Capture button and a message never hide its last row. */
export const LIST_END_SPACE = 132;

/** Headings stop growing with the system's text size here, since they start out large. */
export const LARGEST_HEADING = 36;
/** How far the words in bars, badges and tiles grow, since those have no room to wrap. */
export const TIGHT_TEXT_SCALE = 1.3;
/** The same for a link or a search field that shares its line, and is what Paper's fields allow. */
export const SHARED_LINE_TEXT_SCALE = 1.5;

export const type = {
  greeting: { fontSize: 24, fontWeight: '800' },
  title: { fontSize: 22, fontWeight: '800' },
  heading: { fontSize: 18, fontWeight: '700' },
  row: { fontSize: 16, fontWeight: '600' },
  body: { fontSize: 16 },
  label: { fontSize: 14, fontWeight: '600' },
  meta: { fontSize: 13 },
  small: { fontSize: 12, fontWeight: '600' },
};
