import type { Names } from "@fms/tournament/search/dictionary";

import ar from "./ar/everyday-names.json";
import en from "./en/everyday-names.json";
import es from "./es/everyday-names.json";
import fr from "./fr/everyday-names.json";
import pt from "./pt/everyday-names.json";

/** What fans type besides the names that the app shows. The lists are model-written. */
export const EVERYDAY_NAMES: Names[] = [en, fr, es, ar, pt];
