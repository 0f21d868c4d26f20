import { isAndroid } from '../support/platform';

/** A permission that the system asks the user for. iOS asks once, and Android until the second no. */
export class Permission {
  /** What the user will answer. */
  isWanted = true;
  timesAsked = 0;
  #status = 'undetermined';

  get isGranted() {
    return this.#status === 'granted';
  }

  get #canAskAgain() {
    return this.isGranted || this.timesAsked < (isAndroid ? 2 : 1);
  }

  get = () => ({
    status: this.#status,
    granted: this.isGranted,
    canAskAgain: this.#canAskAgain,
    expires: 'never',
  });

  request = () => {
    if (!this.isGranted && this.#canAskAgain) {
      this.timesAsked += 1;
      this.#status = this.isWanted ? 'granted' : 'denied';
    }
    return this.get();
  };
}
