const { CodeGenerator, withAppDelegate } = require("expo/config-plugins");

// A development build has to wait for its launcher to choose a bundle.
const START_JAVASCRIPT = `#if !DEBUG
    if application.applicationState == .background {
      factory.rootViewFactory.initializeReactHost(
        launchOptions: launchOptions,
        bundleConfiguration: factory.bundleConfiguration,
        devMenuConfiguration: factory.devMenuConfiguration ?? RCTDevMenuConfiguration.default())
    }
#endif`;

/**
 * Under the scene life cycle, React Native starts with the first scene. A launch for fixes or for a button
 * has none, so this starts JavaScript without a view. A later scene uses the same runtime.
 */
module.exports = function withBackgroundLaunch(config) {
  return withAppDelegate(config, (mod) => {
    mod.modResults.contents = CodeGenerator.mergeContents({
      src: mod.modResults.contents,
      newSrc: START_JAVASCRIPT,
      tag: "background-launch",
      anchor: /return super\.application\(application, didFinishLaunchingWithOptions:/,
      offset: 0,
      comment: "    //",
    }).contents;
    return mod;
  });
};
