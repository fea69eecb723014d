import { permissionStore, syncPermission } from "~/state/permission";

/** Whether the system would show an alert, or null if it will not say. */
export async function mayAlert(): Promise<boolean | null> {
  // Just after a launch, and in background work, the permission has not been read yet.
  const permission = permissionStore.getState().alerts ?? (await syncPermission()).alerts;
  return permission === null ? null : permission === "granted";
}
