import { showToast } from '../ui/overlays/toast';

/** Runs a promise from a tap that has no form, so that a failure is shown and never swallowed. */
export const reporting = (promise) => promise.catch((error) => showToast(error.message));

async function takeBack(scope, undo) {
  const problem = await scope.undo(undo);
  if (problem) showToast(problem);
}

export const undoAction = (scope, undo) =>
  undo.length > 0 ? [{ text: 'Undo', onPress: () => reporting(takeBack(scope, undo)) }] : [];

/** Writes, then confirms with `message` and Undo. `offers()` may add actions that follow from it. */
export async function writeWithUndo(scope, writes, message, offers = () => []) {
  const undo = await scope.write(writes);
  if (message) showToast(message, [...offers(), ...undoAction(scope, undo)]);
}

/** `writeWithUndo` for a tap. */
export const perform = (...args) => reporting(writeWithUndo(...args));

export const quoted = (text) =>
  `“${text.length > 40 ? `${[...text].slice(0, 39).join('').trimEnd()}…` : text}”`;
