import { isAndroid } from './platform';
import { until } from './until';

// Each run of the app has its own React, and so its own testing library.
const library = () => require('@testing-library/react-native/pure');

/** An element, and then each of its ancestors. */
export const lineOf = (element) => (element ? [element, ...lineOf(element.parent)] : []);

/** Someone holding a Phone. They reach only what is in sight, and wait for what they look for. */
export class User {
  #phone;

  constructor(phone) {
    this.#phone = phone;
  }

  #inSight() {
    const { view } = this.#phone.app;
    const [sheet] = view.UNSAFE_queryAllByType('Modal');
    return sheet ? library().within(sheet) : view;
  }

  #words() {
    const texts = this.#inSight().queryAllByText(/\w/);
    return texts.flatMap(({ children }) => children.filter((child) => typeof child === 'string'));
  }

  #all(kind, ...query) {
    return this.#inSight()[`queryAllBy${kind}`](...query);
  }

  #last(kind, ...query) {
    return until(() => {
      const found = this.#all(kind, ...query).at(-1);
      if (!found) throw new Error(`${query[0]} ${query[1]?.name ?? ''}`);
      return found;
    }).catch((error) => {
      error.message = `Not in sight: ${error.message}\nIn sight: ${this.#words().join(' | ')}`;
      throw error;
    });
  }

  sees = (text) => this.#last('Text', text);

  seesLabel = (label) => this.#last('LabelText', label);

  seesValue = (value) => this.#last('DisplayValue', value);

  finds = (name, role = 'button') => this.#last('Role', role, { name });

  seesNo = (text) => until(() => expect(this.#all('Text', text).length).toBe(0));

  findsNo = (name, role = 'button') =>
    until(() => expect(this.#all('Role', role, { name }).length).toBe(0));

  /** Each act takes some time, so that no two happen at the same instant. */
  waitsAMoment() {
    jest.advanceTimersByTime(1);
    return this.#phone.app.settled();
  }

  press = (element) => library().fireEvent.press(element);

  async taps(name, role = 'button') {
    this.press(await this.#last('Role', role, { name, disabled: false }));
    await this.waitsAMoment();
  }

  ticks = (name) => this.taps(name, 'checkbox');

  opensTab = (name) => this.taps(name, 'tab');

  async types(label, text) {
    library().fireEvent.changeText(await this.seesLabel(label), text);
    await this.waitsAMoment();
  }

  async enters(label, text) {
    await this.types(label, text);
    library().fireEvent(await this.seesLabel(label), 'submitEditing');
    await this.waitsAMoment();
  }

  /** Puts a finger on `text` and moves it by `{ x, y }`. Answers the finger, if a gesture took it. */
  async drags(text, move) {
    return this.#phone.gestures.drag(lineOf(await this.sees(text)), move);
  }

  async swipes(text, move) {
    (await this.drags(text, move)).lift();
    await this.waitsAMoment();
  }

  /** Sets the system's date or time picker of that label. */
  async picks(label, date) {
    if (isAndroid) {
      await this.taps(new RegExp(`^${label}: `));
      await until(() => this.#phone.pickers.dateDialog.choose(date));
    } else {
      const nativeEvent = { timestamp: date.getTime(), utcOffset: -date.getTimezoneOffset() };
      library().fireEvent(await this.seesLabel(label), 'change', { nativeEvent });
    }
    await this.waitsAMoment();
  }

  /** Android's Back button. A sheet's window takes it first. */
  async pressesBack() {
    const { app } = this.#phone;
    const [sheet] = app.view.UNSAFE_queryAllByType('Modal');
    if (sheet) library().fireEvent(sheet, 'requestClose');
    else app.emit('hardwareBackPress');
    await this.waitsAMoment();
  }
}
