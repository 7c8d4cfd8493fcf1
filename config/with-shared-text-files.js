const { CodeGenerator, withMainActivity } = require('expo/config-plugins');

const METHODS = `  private fun widenTextFileType(intent: android.content.Intent) {
    val isShare = intent.action == android.content.Intent.ACTION_SEND
    if (isShare && intent.type == "text/plain" && intent.hasExtra(android.content.Intent.EXTRA_STREAM)) {
      intent.setType("application/octet-stream")
    }
  }

  override fun onNewIntent(intent: android.content.Intent) {
    widenTextFileType(intent)
    super.onNewIntent(intent)
  }`;

/** For `text/plain`, expo-sharing reads only the intent's text and ignores its file. It reads the file of any other type. */
module.exports = function withSharedTextFiles(config) {
  return withMainActivity(config, (modConfig) => {
    for (const insertion of [
      { tag: 'text-file-methods', newSrc: METHODS, offset: 0, comment: '  //' },
      { tag: 'text-file-launch', newSrc: '    widenTextFileType(intent)', offset: 1, comment: '    //' },
    ]) {
      modConfig.modResults.contents = CodeGenerator.mergeContents({
        src: modConfig.modResults.contents,
        anchor: /override fun onCreate\(savedInstanceState/,
        ...insertion,
      }).contents;
    }
    return modConfig;
  });
};
