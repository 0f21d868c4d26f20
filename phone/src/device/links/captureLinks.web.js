// An installed web app gets its shortcut and its share target from manifest.json.
export const listenForQuickAction = () => undefined;

export const pathOfIncomingLink = (path) => path;
