const path = require("node:path");
const { version } = require("./appVersion.json");

const NOTIFEE_MAVEN_DIRECTORY = path.join(
  path.dirname(require.resolve("@notifee/react-native/package.json")),
  "android/libs",
);

/** The explanations that iOS displays in its permission prompts. */
const USAGE_DESCRIPTIONS = {
  fr: {
    NSCameraUsageDescription:
      "Nidelle utilise l’appareil photo pour prendre les photos et les vidéos que vous partagez.",
    NSFaceIDUsageDescription: "Nidelle utilise Face ID pour se déverrouiller.",
    NSMicrophoneUsageDescription: "Nidelle utilise le micro pour enregistrer le son de vos vidéos.",
    NSPhotoLibraryUsageDescription: "Nidelle accède aux photos et aux vidéos que vous choisissez de partager.",
    NSPhotoLibraryAddUsageDescription: "Nidelle ajoute à votre galerie les photos et les vidéos que vous téléchargez.",
  },
  en: {
    NSCameraUsageDescription: "Nidelle uses the camera to take the photos and videos that you share.",
    NSFaceIDUsageDescription: "Nidelle uses Face ID to unlock.",
    NSMicrophoneUsageDescription: "Nidelle uses the microphone to record the sound of your videos.",
    NSPhotoLibraryUsageDescription: "Nidelle accesses the photos and videos that you choose to share.",
    NSPhotoLibraryAddUsageDescription: "Nidelle adds the photos and videos that you download to your library.",
  },
};

const EMAILED_LINK_PATHS = ["accept-invite", "reset-password", "confirm-email", "notification"];

/** iOS and Android verify only HTTPS hosts, so a development build declares none. */
function listLinkHosts() {
  const apiUrls = [process.env.EXPO_PUBLIC_API_URL_NA, process.env.EXPO_PUBLIC_API_URL_EU];
  return [...new Set(apiUrls.filter((url) => url?.startsWith("https://")).map((url) => new URL(url).hostname))];
}

function buildLinkIntentFilter(host) {
  return {
    action: "VIEW",
    autoVerify: true,
    category: ["BROWSABLE", "DEFAULT"],
    data: EMAILED_LINK_PATHS.map((linkPath) => ({ scheme: "https", host, path: `/app/${linkPath}` })),
  };
}

/** Asset paths are relative to `projectRoot`, because dev/ is a second Expo project that uses this configuration. */
module.exports = function buildAppConfig({ projectRoot }) {
  function resolveAsset(fileName) {
    return `./${path.relative(projectRoot, path.join(__dirname, "assets", fileName))}`;
  }

  return {
    name: "Nidelle",
    slug: "nidelle",
    scheme: "nidelle",
    version,
    platforms: ["ios", "android", "web"],
    icon: resolveAsset("icon.png"),
    userInterfaceStyle: "automatic",
    ios: {
      bundleIdentifier: "app.nidelle",
      supportsTablet: true,
      associatedDomains: listLinkHosts().map((host) => `applinks:${host}`),
      config: { usesNonExemptEncryption: false },
      infoPlist: { ...USAGE_DESCRIPTIONS.en },
    },
    locales: { fr: { ios: USAGE_DESCRIPTIONS.fr }, en: { ios: USAGE_DESCRIPTIONS.en } },
    android: {
      package: "app.nidelle",
      allowBackup: false,
      intentFilters: listLinkHosts().map(buildLinkIntentFilter),
      permissions: ["android.permission.POST_NOTIFICATIONS", "android.permission.SCHEDULE_EXACT_ALARM"],
      blockedPermissions: [
        "android.permission.SYSTEM_ALERT_WINDOW",
        // The system's photo picker reads the library with its own permission.
        "android.permission.READ_MEDIA_VISUAL_USER_SELECTED",
        // Notifee declares these for foreground services and for bypassing Do Not Disturb, which the app does not use.
        "android.permission.FOREGROUND_SERVICE",
        "android.permission.ACCESS_NOTIFICATION_POLICY",
      ],
      adaptiveIcon: { foregroundImage: resolveAsset("adaptive-icon.png"), backgroundColor: "#6B3A66" },
    },
    web: { output: "single", favicon: resolveAsset("favicon.png"), lang: "fr" },
    experiments: { baseUrl: "/app" },
    plugins: [
      "expo-font",
      "expo-background-task",
      "@react-native-community/datetimepicker",
      "expo-image-picker",
      ["expo-camera", { barcodeScannerEnabled: false }],
      "expo-local-authentication",
      ["expo-media-library", { granularPermissions: [] }],
      [
        "expo-build-properties",
        {
          android: { extraMavenRepos: [NOTIFEE_MAVEN_DIRECTORY] },
          // An app that is built with the iOS 27 SDK launches only with the scene life cycle.
          ios: { enableSceneSupport: true },
        },
      ],
      // The drawable that Notifee's `smallIcon` names.
      [require.resolve("./config/withAndroidResource"), { type: "drawable", fileName: "ic_notification.xml" }],
      require.resolve("./config/withBackupExclusion"),
      require.resolve("./config/withAsyncStorageSize"),
      ["expo-secure-store", { configureAndroidBackup: false }],
      // By default, React Native mirrors the layout on a device whose language is right-to-left.
      ["expo-localization", { supportedLocales: ["fr", "en"], supportsRTL: false }],
      [
        "expo-splash-screen",
        {
          image: resolveAsset("splash-icon.png"),
          imageWidth: 120,
          backgroundColor: "#FAF7F5",
          dark: { backgroundColor: "#17120F" },
        },
      ],
    ],
  };
};
