/** Phones have no keyboard shortcuts, and no browser buttons. */
export const onShortcut = () => undefined;

export const onBrowserBack = () => undefined;
