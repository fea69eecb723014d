import { execFileSync } from "node:child_process";
import { existsSync } from "node:fs";
import { join } from "node:path";

import { IOSConfig } from "expo/config-plugins";

import { FOOT_HEIGHT } from "~/features/widget/android/picture";
import { WIDGET_NAME } from "~/features/widget/name";

import { prebuild } from "../prebuild";
import { describeOn } from "./platform";

const APP_ID = "app.footballmatchschedule";

let project: ReturnType<typeof prebuild>;

function prebuildFirst(platform: "ios" | "android") {
  beforeAll(() => void (project = prebuild(platform)), 120_000);
  afterAll(() => project.remove());
}

describeOn("ios")("the iOS project", () => {
  prebuildFirst("ios");

  test("check 11, widget: the app embeds a WidgetKit extension in two sizes", () => {
    const xcode = project.read("ios/FootballMatchSchedule.xcodeproj/project.pbxproj");
    expect(xcode).toContain("com.apple.product-type.app-extension");
    expect(xcode).toMatch(`PRODUCT_BUNDLE_IDENTIFIER = "${APP_ID}.widget"`);
    expect(xcode).toContain("ExpoWidgetsTarget.appex in Embed Foundation Extensions");
    expect(project.read("ios/ExpoWidgetsTarget/Info.plist")).toContain("widgetkit-extension");
    const source = project.read(`ios/ExpoWidgetsTarget/${WIDGET_NAME}.swift`);
    expect(source).toContain(".supportedFamilies([.systemSmall, .systemMedium])");
    expect(source).toContain(".contentMarginsDisabled()");
  });

  test("the extension has a privacy manifest of its own, among its resources", () => {
    const xcode = IOSConfig.XcodeUtils.getPbxproj(project.directory);
    const [target] = IOSConfig.Target.findNativeTargetByName(xcode, "ExpoWidgetsTarget");
    const { files } = xcode.pbxResourcesBuildPhaseObj(target);
    expect(files).toMatchObject([{ comment: "PrivacyInfo.xcprivacy in Resources" }]);
    const { fileRef } = xcode.pbxBuildFileSection()[files[0].value];
    const group = xcode.pbxGroupByName("ExpoWidgetsTarget");
    expect(group.children).toContainEqual(expect.objectContaining({ value: fileRef }));

    const path = xcode.pbxFileReferenceSection()[fileRef].path.replaceAll('"', "");
    for (const file of [`${group.path}/${path}`, "FootballMatchSchedule/PrivacyInfo.xcprivacy"]) {
      expect(project.read(`ios/${file}`)).toContain("<string>1C8F.1<");
    }
  });

  test("the app and the extension share an App Group, and the app takes the link", () => {
    for (const target of ["FootballMatchSchedule", "ExpoWidgetsTarget"]) {
      for (const file of [`${target}.entitlements`, "Info.plist"]) {
        expect(project.read(`ios/${target}/${file}`)).toContain(`<string>group.${APP_ID}</string>`);
      }
    }
    expect(project.read("ios/FootballMatchSchedule/Info.plist")).toContain(
      "<string>footballmatchschedule</string>",
    );
  });
});

describeOn("android")("the Android project", () => {
  prebuildFirst("android");
  const MAIN = "android/app/src/main";

  test("check 11, widget: it has one resizable widget, and takes the link", () => {
    const manifest = project.read(`${MAIN}/AndroidManifest.xml`);
    expect(manifest.match(/APPWIDGET_UPDATE/g)).toHaveLength(1);
    expect(manifest).toContain(`android:name=".widget.${WIDGET_NAME}" android:exported="false"`);
    expect(manifest).toContain('<data android:scheme="footballmatchschedule"/>');
    expect(
      project.read(`${MAIN}/java/app/footballmatchschedule/widget/${WIDGET_NAME}.java`),
    ).toContain("extends RNWidgetProvider");
    const provider = project.read(`${MAIN}/res/xml/widgetprovider_nextmatch.xml`);
    expect(provider).toContain('android:resizeMode="horizontal|vertical"');
    expect(provider).toContain('android:updatePeriodMillis="1800000"');
  });

  test("the widget has its fonts, and a name in the device's language", () => {
    for (const weight of ["Medium", "Bold"]) {
      const font = join(project.directory, MAIN, `assets/fonts/Montserrat-${weight}.ttf`);
      expect(existsSync(font)).toBe(true);
    }
    expect(project.read(`${MAIN}/res/values/strings.xml`)).toContain('"widget_label">Next match<');
    expect(project.read(`${MAIN}/res/values-b+fr/strings.xml`)).toContain("Prochain match");
  });

  test("the timer module is linked, and agrees with the picture and the library", () => {
    const autolinking = require.resolve("expo/bin/autolinking");
    const options = ["resolve", "--platform", "android", "--json"];
    const linked = execFileSync(process.execPath, [autolinking, ...options], {
      cwd: project.directory,
      encoding: "utf8",
    });
    expect(linked).toContain(`${APP_ID}.widgettimer.WidgetTimerModule`);

    const module = "modules/widget-timer/android/src/main";
    expect(project.read(`${module}/res/layout/widget_timer.xml`)).toContain(
      `android:layout_height="${FOOT_HEIGHT}dp"`,
    );
    const kotlin = project.read(`${module}/java/app/footballmatchschedule/widgettimer/Widget.kt`);
    expect(kotlin).toContain(`WIDGET_NAME = "${WIDGET_NAME}"`);

    // The timer relies on the library to empty this layer at each draw.
    const layer = /LibraryR\.id\.(\w+)/.exec(kotlin)![1];
    const library = "node_modules/react-native-android-widget/android/src/main";
    expect(project.read(`${library}/java/com/reactnativeandroidwidget/RNWidget.java`)).toContain(
      `removeAllViews(R.id.${layer})`,
    );
  });
});
