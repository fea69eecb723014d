import { BACKEND_URL } from "./backend-url";

/** Where the web app is. The backend serves it, so a phone build without one has none. */
export function webAddress(): string | null {
  return BACKEND_URL === "" ? location.origin : BACKEND_URL;
}
