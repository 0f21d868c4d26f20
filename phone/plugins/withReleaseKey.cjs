const { readFileSync } = require('node:fs');
const { CodeGenerator, withAppBuildGradle } = require('expo/config-plugins');

/** Signs a release with the user's own key. The watch's app uses this too, so that both have the same. */
module.exports = (config) =>
  withAppBuildGradle(config, (mod) => {
    mod.modResults.contents = CodeGenerator.mergeContents({
      src: mod.modResults.contents,
      newSrc: readFileSync(require.resolve('./releaseKey.gradle'), 'utf8'),
      anchor: /^dependencies \{/,
      offset: 0,
      tag: 'release-key',
      comment: '//',
    }).contents;
    return mod;
  });
