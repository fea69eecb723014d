// A browser runs nothing once its last tab is closed.
export function defineBackgroundTask(): void {}
export function startBackgroundTask(): void {}
