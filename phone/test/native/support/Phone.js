import { fakeWearLink } from '../../../../link/test/fakeWearLink';
import appJson from '../../../app.json';
import { Bitmaps } from '../standIns/Bitmaps';
import { Camera } from '../standIns/Camera';
import { Display } from '../standIns/Display';
import { Files } from '../standIns/Files';
import { FileSystem } from '../standIns/FileSystem';
import { Gestures } from '../standIns/Gestures';
import { Keychain } from '../standIns/Keychain';
import { Network } from '../standIns/Network';
import { Notifications } from '../standIns/Notifications';
import { Pickers } from '../standIns/Pickers';
import { Storage } from '../standIns/Storage';
import { System } from '../standIns/System';
import { AppProcess } from './AppProcess';
import { afterTest } from './cleanUp';
import { isAndroid } from './platform';

export const linkTo = (path) => `${appJson.expo.scheme}:/${path}`;

/** All that is native on a phone and outlives the app, and the ways in which the system starts and stops it. */
export class Phone {
  system = new System();
  storage = new Storage();
  keychain = new Keychain();
  files = new Files();
  network = new Network(this.files);
  fileSystem = new FileSystem(this.files, this.network);
  notifications = new Notifications();
  camera = new Camera(this.files);
  bitmaps = new Bitmaps(this.files);
  pickers = new Pickers(this.files);
  gestures = new Gestures();
  display = new Display();
  watch = fakeWearLink({ peer: 'none' });
  /** The running AppProcess, if there is one. */
  app;

  constructor() {
    this.system.onExit = () => {
      this.goHome();
      this.app.closeWindow();
    };
    this.system.onReload = () => this.restart();
    afterTest(() => this.kill());
  }

  /** Starts the app's JavaScript without a window. A test can then `require` a part of it. */
  startProcess() {
    const wearLink = {
      install: (app) => {
        if (isAndroid) app.expoModule('WearLink', this.watch.native);
        app.onKill(this.watch.forgetListeners);
      },
    };
    this.app ??= new AppProcess([...Object.values(this).filter((part) => part?.install), wearLink]);
  }

  /** Opens the app from its icon, or from a link. */
  open(url = null) {
    this.startProcess();
    this.system.setAppState('active');
    if (!this.app.view) {
      this.system.initialUrl = url;
      this.app.openWindow();
    } else if (url) this.app.emit('url', { url });
  }

  goHome() {
    if (!isAndroid) this.system.setAppState('inactive');
    this.system.setAppState('background');
  }

  async kill() {
    await this.app?.kill();
    this.app = undefined;
  }

  async restart() {
    await this.kill();
    this.open();
  }

  /** Moves the clock on to `time`, as if the phone had slept: notifications come, and no timer runs. */
  sleepUntil(time) {
    jest.setSystemTime(new Date(time));
    const isInFront = Boolean(this.app) && this.system.appState === 'active';
    this.notifications.deliver({ isInFront });
  }

  openNotification(notification) {
    this.startProcess();
    this.notifications.respondTo(notification);
    this.open();
  }

  /** plugins/withQuickActionLink.cjs makes it a link, except for an Android activity that exists. */
  openQuickAction(title) {
    const action = this.system.quickActions.find((one) => one.title === title);
    const isEvent = isAndroid && this.app?.view;
    this.open(isEvent ? null : linkTo(`/${action.id}`));
    if (isEvent) this.system.sendQuickAction(action);
  }

  shareIn(text) {
    this.pickers.incoming = [text];
    this.open(linkTo('/expo-sharing'));
  }
}
