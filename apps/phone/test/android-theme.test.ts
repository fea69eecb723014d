import { prebuild } from "./prebuild";
import { describeOn } from "./widget/platform";

describeOn("android")("the Android theme", () => {
  let styles: string;
  beforeAll(() => {
    const project = prebuild("android");
    styles = project.read("android/app/src/main/res/values/styles.xml");
    project.remove();
  }, 120_000);

  const style = (name: string) =>
    new RegExp(`<style name="${name}".*?</style>`, "s").exec(styles)![0];

  test("labels are broken into lines as they are measured, on Android 15 too", () => {
    expect(style("AppTheme")).toContain('"android:textViewStyle">@style/AppTextView<');
    expect(style("AppTextView")).toContain('parent="Widget.AppCompat.TextView"');
    expect(style("AppTextView")).toContain(
      '"android:useBoundsForWidth" tools:targetApi="35">false<',
    );
    expect(styles).toContain('xmlns:tools="http://schemas.android.com/tools"');
  });

  test("the navigation bar is dark on a phone in light mode", () => {
    for (const item of ["enforceNavigationBarContrast", "windowLightNavigationBar"]) {
      expect(style("AppTheme")).toMatch(new RegExp(`"android:${item}"[^>]*>false<`));
    }
  });
});
