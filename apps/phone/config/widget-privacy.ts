import type { ExpoConfig } from "expo/config";
import { IOSConfig, withXcodeProject } from "expo/config-plugins";

/** The name that expo-widgets gives the extension's target, group and folder. */
const TARGET = "ExpoWidgetsTarget";
/** As seen from that folder. */
const MANIFEST = "../../config/widget/PrivacyInfo.xcprivacy";

/** The app hands the widget its timeline through the App Group's user defaults. */
const APP_GROUP_DEFAULTS = {
  NSPrivacyAccessedAPIType: "NSPrivacyAccessedAPICategoryUserDefaults",
  NSPrivacyAccessedAPITypeReasons: ["1C8F.1"],
};

/** The App Store wants a privacy manifest in each executable, and expo-widgets writes none. */
export function withWidgetPrivacy(config: ExpoConfig): ExpoConfig {
  const privacyManifests = { NSPrivacyAccessedAPITypes: [APP_GROUP_DEFAULTS] };
  return withXcodeProject({ ...config, ios: { ...config.ios, privacyManifests } }, (mod) => {
    const project = mod.modResults;
    const [targetUuid, target] = IOSConfig.Target.findNativeTargetByName(project, TARGET);
    const phases: { comment: string }[] = target.buildPhases;
    // A second prebuild finds the manifest already listed.
    if (phases.some(({ comment }) => comment === "Resources")) return mod;
    project.addBuildPhase([], "PBXResourcesBuildPhase", "Resources", targetUuid);
    IOSConfig.XcodeUtils.addResourceFileToGroup({
      project,
      targetUuid,
      groupName: TARGET,
      filepath: MANIFEST,
      isBuildFile: true,
    });
    return mod;
  });
}
