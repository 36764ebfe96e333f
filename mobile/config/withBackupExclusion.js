const { AndroidConfig, withAndroidManifest, withAppDelegate, withPlugins } = require("expo/config-plugins");
const withAndroidResource = require("./withAndroidResource");

const RULES_RESOURCE_NAME = "data_extraction_rules";

const LAUNCH_STATEMENT = "    return super.application(application, didFinishLaunchingWithOptions: launchOptions)";
/** expo-file-system cannot set this attribute. It applies to every file in the directory. */
const EXCLUSION_STATEMENTS = `    var uploadDirectory = FileManager.default.urls(for: .documentDirectory, in: .userDomainMask)[0]
      .appendingPathComponent("uploads", isDirectory: true)
    var resourceValues = URLResourceValues()
    resourceValues.isExcludedFromBackup = true
    do {
      try FileManager.default.createDirectory(at: uploadDirectory, withIntermediateDirectories: true)
      try uploadDirectory.setResourceValues(resourceValues)
    } catch {
      NSLog("Cannot exclude Documents/uploads from backups: %@", error.localizedDescription)
    }

`;

/** AsyncStorage excludes its own directory, and iOS never backs up the cache directory. */
function withUploadExclusion(config) {
  return withAppDelegate(config, (modConfig) => {
    const { contents } = modConfig.modResults;
    if (!contents.includes(LAUNCH_STATEMENT)) {
      throw new Error(`AppDelegate.swift does not contain: ${LAUNCH_STATEMENT.trim()}`);
    }
    if (!contents.includes(EXCLUSION_STATEMENTS)) {
      modConfig.modResults.contents = contents.replace(LAUNCH_STATEMENT, EXCLUSION_STATEMENTS + LAUNCH_STATEMENT);
    }
    return modConfig;
  });
}

/** From Android 12, `allowBackup="false"` does not stop a device-to-device transfer. */
function withExtractionRulesAttribute(config) {
  return withAndroidManifest(config, (modConfig) => {
    const application = AndroidConfig.Manifest.getMainApplicationOrThrow(modConfig.modResults);
    application.$["android:dataExtractionRules"] = `@xml/${RULES_RESOURCE_NAME}`;
    return modConfig;
  });
}

function withExtractionRulesFile(config) {
  return withAndroidResource(config, { type: "xml", fileName: `${RULES_RESOURCE_NAME}.xml` });
}

/** Keeps queued photos and offline data out of cloud backups and device transfers. */
module.exports = function withBackupExclusion(config) {
  return withPlugins(config, [withUploadExclusion, withExtractionRulesAttribute, withExtractionRulesFile]);
};
