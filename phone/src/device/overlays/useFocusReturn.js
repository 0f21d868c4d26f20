// Only a browser loses the keyboard's place under another page.
export function useFocusReturn() {}
