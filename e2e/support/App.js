import { expect } from '@playwright/test';
import { PASSWORD } from '../../server/test/support/apiClient.js';

const exactly = (name) => ({ name, exact: typeof name === 'string' });

/** The app in one browser page, driven by role and accessible name. */
export class App {
  taps = 0;
  #zoneSession;

  constructor(page) {
    this.page = page;
  }

  button = (name) => this.page.getByRole('button', exactly(name));

  field = (name) => this.page.getByRole('textbox', exactly(name));

  checkbox = (name) => this.page.getByRole('checkbox', exactly(name));

  heading = (name) => this.page.getByRole('heading', exactly(name));

  text = (text) => this.page.getByText(text).filter({ visible: true });

  /** The checkbox of a task's row. */
  task = (title) => this.checkbox(`Complete ${title}`);

  /** The part of a row that holds its title and meta line. */
  row = (title) => this.button(new RegExp(`^${title}`)).last();

  // With a mouse, since the app would take a test's quick touches of one spot for a double tap.
  press = (control) => control.click();

  async tap(target) {
    this.taps += 1;
    const isName = typeof target === 'string' || target instanceof RegExp;
    await this.press(isName ? this.button(target) : target);
  }

  choose = (name) => this.tap(this.page.getByRole('radio', { name }));

  tab = (name) => this.tap(this.page.getByRole('tab', { name }));

  async signIn({ email }) {
    await this.field('Email').fill(email);
    await this.field('Password').fill(PASSWORD);
    await this.tap('Sign in');
  }

  async signUp(email) {
    await this.tap('Create account');
    await this.field('Email').fill(email);
    await this.field('Password').fill(PASSWORD);
    await this.tap(this.checkbox('I am 18 or older'));
    await this.tap('Create account');
  }

  async capture(text) {
    await this.tap('Capture');
    await this.field('Capture text').fill(text);
    await this.page.keyboard.press('Enter');
    await expect(this.text(/saved .*to the Inbox/i)).toBeVisible();
    await this.tap('Close');
  }

  /** The names of the controls that start with `prefix`, from the top of the screen down, without it. */
  namesFromTop(role, prefix) {
    return this.page.getByRole(role, { name: new RegExp(`^${prefix}`) }).evaluateAll(
      (controls, length) =>
        controls
          .map((control) => [control.getBoundingClientRect().top, control.ariaLabel.slice(length)])
          .filter(([top]) => top > -1000)
          .sort(([a], [b]) => a - b)
          .map(([, name]) => name),
      prefix.length,
    );
  }

  expectTasks(titles) {
    return expect.poll(() => this.namesFromTop('checkbox', 'Complete ')).toEqual(titles);
  }

  /** A real touch that moves by `dx` and `dy`, a step each frame, and stays down while `hold()` runs. */
  async drag(target, { dx = 0, dy = 0, hold }) {
    await target.hover();
    const box = await target.boundingBox();
    const touch = await this.page.context().newCDPSession(this.page);
    const pointAt = (share) => [
      { x: box.x + box.width / 2 + dx * share, y: box.y + box.height / 2 + dy * share },
    ];
    const frame = () =>
      this.page.evaluate(
        () => new Promise((resolve) => requestAnimationFrame(() => requestAnimationFrame(resolve))),
      );
    await touch.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: pointAt(0) });
    for (let step = 1; step <= 20; step += 1) {
      await frame();
      await touch.send('Input.dispatchTouchEvent', {
        type: 'touchMove',
        touchPoints: pointAt(Math.min(1, step / 16)),
      });
    }
    await hold?.();
    await touch.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
  }

  /** Drags a row by its handle, once the list has measured its rows and lets them be moved. */
  async dragRow(title, dy, hold) {
    const handle = this.page.getByRole('img', { name: `Drag ${title}` });
    await expect(
      this.page.locator('[style*="position: absolute"]').filter({ has: handle }).last(),
    ).toBeVisible();
    await this.drag(handle, { dy, hold });
  }

  /** Resolves once the app's files are cached, so that it can open with no network. */
  installed() {
    return this.page.waitForFunction(() => navigator.serviceWorker.controller);
  }

  /** A headless browser shows no notifications, so this answers the prompt and collects them. */
  async answerNotifications(permission) {
    function install(answer) {
      window.shown = [];
      Object.defineProperty(Notification, 'permission', { get: () => answer });
      Notification.requestPermission = async () => answer;
      ServiceWorkerRegistration.prototype.showNotification = (title, options) =>
        window.shown.push({ title, ...options });
    }
    await this.installed();
    await this.page.evaluate(install, permission);
    await this.page.addInitScript(install, permission);
  }

  storedKeys() {
    return this.page.evaluate(async () => {
      const resultOf = (request) =>
        new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
      const database = await resultOf(indexedDB.open('startup-workspace'));
      return resultOf(database.transaction('values').objectStore('values').getAllKeys());
    });
  }

  notifications = () => this.page.evaluate(() => window.shown);

  /** Only the session that set a zone may change it, so the device must be one that `travels`. */
  async travelTo(timezoneId) {
    this.#zoneSession ??= await this.page.context().newCDPSession(this.page);
    await this.#zoneSession.send('Emulation.setTimezoneOverride', { timezoneId });
  }

  async goOffline() {
    await this.installed();
    await this.page.context().setOffline(true);
  }

  goOnline() {
    return this.page.context().setOffline(false);
  }
}
