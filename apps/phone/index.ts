import "./src/device/polyfills";
import "expo-router/entry";

import { boot } from "./src/shell/boot";

boot();
