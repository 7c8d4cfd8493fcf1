const { cpSync } = require('node:fs');
const path = require('node:path');
const { CodeGenerator, withAppBuildGradle, withMainApplication } = require('expo/config-plugins');

const CLASS_NAME = 'com.github.barteksc.pdfviewer.SynchronizedPdfPackage';
/** The version that react-native-pdf uses, and does not expose to the app's compiler. */
const VIEWER_DEPENDENCY = "implementation 'com.github.zacharee:AndroidPdfViewer:4.0.1'";

function insertLine(modConfig, anchor, newSrc) {
  modConfig.modResults.contents = CodeGenerator.mergeContents({
    src: modConfig.modResults.contents,
    newSrc,
    tag: 'synchronized-pdf-view',
    anchor,
    offset: 1,
    comment: '//',
  }).contents;
  return modConfig;
}

/**
 * AndroidPdfViewer closes its document on the main thread while its rendering thread can be inside PDFium, which then
 * crashes the process (wonday/react-native-pdf#1041). No release up to 5.0.0 fixes that, so the app registers a subclass
 * of the view. React Native uses the last view manager that is registered under a name.
 */
module.exports = function withSynchronizedPdfView(config) {
  withAppBuildGradle(config, (modConfig) =>
    insertLine(modConfig, /^dependencies \{/, `    ${VIEWER_DEPENDENCY}`),
  );
  return withMainApplication(config, (modConfig) => {
    const sourceDirectory = path.join(modConfig.modRequest.platformProjectRoot, 'app/src/main/java');
    cpSync(
      require.resolve('./SynchronizedPdfPackage.java'),
      `${path.join(sourceDirectory, ...CLASS_NAME.split('.'))}.java`,
    );
    return insertLine(modConfig, /PackageList\(this\)\.packages\.apply \{/, `          add(${CLASS_NAME}())`);
  });
};
