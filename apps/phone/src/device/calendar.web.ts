import { MINUTE } from "@fms/tournament/time";

/** A browser has no event editor. */
export async function openEventEditor(): Promise<boolean> {
  return false;
}

export async function saveCalendarFile(name: string, text: string): Promise<"downloaded"> {
  const href = URL.createObjectURL(new Blob([text], { type: "text/calendar;charset=utf-8" }));
  Object.assign(document.createElement("a"), { href, download: name }).click();
  // Safari reads the file only after the fan has agreed to the download.
  setTimeout(() => URL.revokeObjectURL(href), MINUTE);
  return "downloaded";
}
