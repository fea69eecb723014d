import type { Registration } from "@fms/tournament/alert-prefs";

import { request } from "./request";

function deviceUrl(backendUrl: string, token: string): string {
  return `${backendUrl}/devices/${encodeURIComponent(token)}`;
}

export async function putDevice(
  backendUrl: string,
  token: string,
  registration: Registration,
): Promise<void> {
  await request(deviceUrl(backendUrl, token), {
    method: "PUT",
    headers: { "Content-Type": "application/json" },
    body: JSON.stringify(registration),
  });
}

export async function deleteDevice(backendUrl: string, token: string): Promise<void> {
  await request(deviceUrl(backendUrl, token), { method: "DELETE" });
}
