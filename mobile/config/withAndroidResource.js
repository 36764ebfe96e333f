const fs = require("node:fs/promises");
const path = require("node:path");
const { withDangerousMod } = require("expo/config-plugins");

/** Copies assets/`fileName` to res/`type` in the Android project. */
module.exports = function withAndroidResource(config, { type, fileName }) {
  return withDangerousMod(config, [
    "android",
    async (modConfig) => {
      const outputDirectory = path.join(modConfig.modRequest.platformProjectRoot, "app/src/main/res", type);
      await fs.mkdir(outputDirectory, { recursive: true });
      await fs.copyFile(path.join(__dirname, "../assets", fileName), path.join(outputDirectory, fileName));
      return modConfig;
    },
  ]);
};
