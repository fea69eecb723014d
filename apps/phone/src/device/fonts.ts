import { loadAsync } from "expo-font";

import cairoBold from "../../assets/fonts/Cairo-Bold.ttf";
import cairoMedium from "../../assets/fonts/Cairo-Medium.ttf";
import montserratBold from "../../assets/fonts/Montserrat-Bold.ttf";
import montserratMedium from "../../assets/fonts/Montserrat-Medium.ttf";

export function loadFonts(): Promise<void> {
  return loadAsync({
    "Montserrat-Medium": montserratMedium,
    "Montserrat-Bold": montserratBold,
    "Cairo-Medium": cairoMedium,
    "Cairo-Bold": cairoBold,
  });
}
