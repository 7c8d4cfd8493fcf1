const { CodeGenerator, withMainActivity } = require('expo/config-plugins');

const DROP_RESTORED_INTENT = `    val isFromHistory = (intent.flags and android.content.Intent.FLAG_ACTIVITY_LAUNCHED_FROM_HISTORY) != 0
    if (savedInstanceState != null || isFromHistory) {
      intent = android.content.Intent.makeMainActivity(componentName)
    }`;

/**
 * Android recreates an activity with the intent that first launched it, and expo-linking and expo-sharing would deliver
 * its file again. A file that is opened at that moment is not lost: it arrives through `onNewIntent`.
 */
module.exports = function withRestoredIntentDropped(config) {
  return withMainActivity(config, (modConfig) => {
    modConfig.modResults.contents = CodeGenerator.mergeContents({
      src: modConfig.modResults.contents,
      newSrc: DROP_RESTORED_INTENT,
      tag: 'drop-restored-intent',
      anchor: /override fun onCreate\(savedInstanceState/,
      offset: 1,
      comment: '    //',
    }).contents;
    return modConfig;
  });
};
