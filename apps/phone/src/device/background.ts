import { BackgroundTaskResult, registerTaskAsync } from "expo-background-task";
import { defineTask } from "expo-task-manager";

const TASK = "refresh-schedule";

/** The shortest interval that the systems accept. They choose the real one. */
const INTERVAL_MINUTES = 15;

/** Call it as the bundle loads: the system may start the app for this task alone. */
export function defineBackgroundTask(refresh: () => Promise<void>): void {
  defineTask(TASK, async () => {
    try {
      await refresh();
      return BackgroundTaskResult.Success;
    } catch (error) {
      console.warn("The background refresh failed", error);
      return BackgroundTaskResult.Failed;
    }
  });
}

export function startBackgroundTask(): void {
  registerTaskAsync(TASK, { minimumInterval: INTERVAL_MINUTES }).catch(console.warn);
}
