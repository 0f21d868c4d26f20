const { CodeGenerator, withAppDelegate, withMainActivity } = require('expo/config-plugins');

const kotlinFor = (link) => `\
    val isFreshStart = savedInstanceState == null &&
      (intent.flags and android.content.Intent.FLAG_ACTIVITY_LAUNCHED_FROM_HISTORY) == 0
    if (isFreshStart && intent.action == "expo.modules.quickactions.SHORTCUT") {
      intent.action = android.content.Intent.ACTION_VIEW
      intent.data = android.net.Uri.parse("${link}")
    }`;

const swiftFor = (link) => `\
  public override func application(
    _ application: UIApplication,
    performActionFor shortcutItem: UIApplicationShortcutItem,
    completionHandler: @escaping (Bool) -> Void
  ) {
    completionHandler(self.application(application, open: URL(string: "${link}")!, options: [:]))
  }`;

const addingAfter = (anchor, newSrc) => (mod) => {
  const place = { src: mod.modResults.contents, anchor, offset: 1 };
  mod.modResults.contents = CodeGenerator.mergeContents({
    ...place,
    newSrc,
    tag: 'quick-action-link',
    comment: '//',
  }).contents;
  return mod;
};

/**
 * Makes the quick action open the app's link to `path`. expo-quick-actions loses an action that
 * connects an iOS scene, or that starts an Android activity in a process that is already running.
 */
module.exports = (config, { path }) => {
  const link = `${config.scheme}:/${path}`;
  return withAppDelegate(
    withMainActivity(config, addingAfter(/override fun onCreate\(/, kotlinFor(link))),
    addingAfter(/^class AppDelegate\b/, swiftFor(link)),
  );
};
